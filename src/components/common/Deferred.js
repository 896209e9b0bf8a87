import { useEffect, useState } from 'react';

/**
 * Draws `children` once the first frame is on the screen, or after `delayMs`, and `placeholder` until then. A transition
 * would also wait for that frame, but React starts one over at each reply from the server, and a new screen gets several.
 */
export function Deferred({ delayMs, placeholder = null, children }) {
  const [isDue, setIsDue] = useState(false);
  useEffect(() => {
    const [wait, cancel] = delayMs
      ? [setTimeout, clearTimeout]
      : [requestAnimationFrame, cancelAnimationFrame];
    const id = wait(() => setIsDue(true), delayMs);
    return () => cancel(id);
  }, [delayMs]);
  return isDue ? children : placeholder;
}

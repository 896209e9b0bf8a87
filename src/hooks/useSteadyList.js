import { useCallback, useEffect, useMemo, useRef, useState } from 'react';

const NEAR_TOP_PX = 40;
const LINGER_MS = 800;

/** A list's rows must not move while it is scrolled down or a finger is on it. Spread `handlers` on the list. */
export function useSteadyList() {
  const [isTouched, setIsTouched] = useState(false);
  const [isScrolled, setIsScrolled] = useState(false);
  const list = useRef(null);
  const release = useRef(null);
  useEffect(() => () => clearTimeout(release.current), []);

  const handlers = useMemo(() => {
    function onTouchStart() {
      clearTimeout(release.current);
      setIsTouched(true);
    }
    function onTouchEnd() {
      clearTimeout(release.current);
      release.current = setTimeout(() => setIsTouched(false), LINGER_MS);
    }
    const onScroll = ({ nativeEvent }) => setIsScrolled(nativeEvent.contentOffset.y > NEAR_TOP_PX);
    return {
      ref: list,
      onTouchStart,
      onTouchEnd,
      onTouchCancel: onTouchEnd,
      onScroll,
      scrollEventThrottle: 50,
    };
  }, []);

  const showTop = useCallback(() => list.current?.scrollToOffset({ offset: 0, animated: true }), []);
  const countInSight = () => list.current.computeVisibleIndices().endIndex + 1;

  return { isSteady: isTouched || isScrolled, handlers, showTop, countInSight };
}

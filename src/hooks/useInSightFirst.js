import { useDeferredValue, useState } from 'react';

/**
 * When `listKey` says that `rows` are another list, the first `countInSight()` of them change at once. The rows
 * beyond the screen's edge stay as they were until that is painted.
 */
export function useInSightFirst(rows, listKey, countInSight) {
  const isChanging = useDeferredValue(listKey) !== listKey;
  const [earlier, setEarlier] = useState(rows);
  if (!isChanging && earlier !== rows) setEarlier(rows);
  if (!isChanging || earlier.length === 0) return rows;

  const inSight = rows.slice(0, countInSight());
  const beyond = earlier.slice(inSight.length, rows.length);
  return [...inSight, ...beyond.filter((row) => !inSight.some(({ id }) => id === row.id))];
}

import { useEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaFrame } from 'react-native-safe-area-context';
import { useStoreField } from '../../hooks/useStoreField.js';
import { createStore } from '../../utils/store.js';

const DOUBLE_TAP_MS = 400;
/** Someone new to phones can leave this long between the halves of a double tap. */
export const SLOW_DOUBLE_TAP_MS = 1000;
const REACH_PX = 22;
// This holds a footer's buttons and the system's bar under them.
const FOOT_PX = 130;

const lastTap = createStore({ spot: null });
let timer;

function liftShieldAfter(ms) {
  clearTimeout(timer);
  timer = setTimeout(() => lastTap.set({ spot: null }), ms);
}

/** False for the second half of a double tap. A press by key or screen reader has no spot, and always counts. */
export function claimTap({ pageX, pageY }, shieldMs = DOUBLE_TAP_MS) {
  if (!pageX) return true;
  const { spot } = lastTap.get();
  if (spot && Math.abs(pageX - spot.pageX) < REACH_PX && Math.abs(pageY - spot.pageY) < REACH_PX)
    return false;
  lastTap.set({ spot: { pageX, pageY } });
  liftShieldAfter(shieldMs);
  return true;
}

/** For a screen whose footer commits her. If the tap that opened it was made there, a slow second one is dropped too. */
export function useShieldedFooter() {
  const { y, height } = useSafeAreaFrame();
  useEffect(() => {
    if (lastTap.get().spot?.pageY > y + height - FOOT_PX) liftShieldAfter(SLOW_DOUBLE_TAP_MS);
  }, [y, height]);
}

/** Covers the last tap for a moment, so that a double tap cannot hit whatever has just appeared there. */
export function TapShield() {
  const spot = useStoreField(lastTap, 'spot');
  const layer = useRef(null);
  const [origin, setOrigin] = useState({ pageX: 0, pageY: 0 });
  const findOrigin = () =>
    layer.current.measure((x, y, width, height, pageX, pageY) => setOrigin({ pageX, pageY }));
  return (
    <View ref={layer} onLayout={findOrigin} style={styles.layer}>
      {spot && (
        <View
          collapsable={false}
          style={[styles.shield, { left: spot.pageX - origin.pageX, top: spot.pageY - origin.pageY }]}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  layer: { position: 'absolute', inset: 0, overflow: 'hidden', pointerEvents: 'box-none' },
  shield: { position: 'absolute', width: 2 * REACH_PX + 2, height: 2 * REACH_PX + 2, margin: -REACH_PX - 1 },
});

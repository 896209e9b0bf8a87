import { useNavigation } from '@react-navigation/native';
import { useEffect, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, KeyboardAvoidingView, Pressable, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { scheduleOnRN } from 'react-native-worklets';
import { useBackPress } from '../../hooks/useBackPress.js';
import { useStableCallback } from '../../hooks/useStableCallback.js';
import { radii, space, TOUCH_SIZE } from '../../styles/theme.js';
import { makeStyles } from '../../styles/useTheme.js';
import { Motion } from './Motion.js';
import { Body, Footer } from './Page.js';
import { Txt } from './Txt.js';

const CLOSING_PULL = { px: 100, pxPerSecond: 800 };

/** Gives the handle's gesture, and the style by which the sheet follows it. A short, slow pull springs back. */
function usePullToClose(close) {
  const pulledPx = useSharedValue(0);
  const pull = useMemo(
    () =>
      Gesture.Pan()
        .onUpdate(({ translationY }) => pulledPx.set(Math.max(0, translationY)))
        .onEnd(({ translationY, velocityY }, isFingerLifted) => {
          const isEnough = translationY > CLOSING_PULL.px || velocityY > CLOSING_PULL.pxPerSecond;
          if (isFingerLifted && isEnough) scheduleOnRN(close);
          else pulledPx.set(withTiming(0));
        }),
    [pulledPx, close],
  );
  return [pull, useAnimatedStyle(() => ({ transform: [{ translateY: pulledPx.get() }] }))];
}

/**
 * As tall as its content, and usually a route of its own, so that the phone's Back closes it.
 * A change of `view` starts the content from its top.
 */
export function Sheet({ title, label = title, footer, onClose, view, children }) {
  const styles = useStyles();
  const { t } = useTranslation();
  const navigation = useNavigation();
  const insets = useSafeAreaInsets();
  useBackPress(onClose);
  // A keyboard that is already up would lie over the sheet.
  useEffect(() => Keyboard.dismiss(), []);
  const leave = useStableCallback(onClose ?? (() => navigation.isFocused() && navigation.goBack()));
  const [pull, pulled] = usePullToClose(leave);

  return (
    <KeyboardAvoidingView
      behavior="padding"
      role="dialog"
      aria-modal
      aria-label={label}
      style={[StyleSheet.absoluteFill, styles.scrim]}
    >
      <Pressable
        role="button"
        aria-label={t('common.close')}
        onPress={leave}
        style={{ flexGrow: 1, minHeight: insets.top + TOUCH_SIZE }}
      />
      <Motion kind="rise" style={styles.shrinks}>
        <Animated.View style={[styles.panel, { paddingBottom: insets.bottom }, pulled]}>
          <GestureDetector gesture={pull}>
            <View style={styles.handle}>
              <View style={styles.grip} />
            </View>
          </GestureDetector>
          <Body key={view}>
            {title && (
              <Txt size="title" bold role="heading">
                {title}
              </Txt>
            )}
            {children}
          </Body>
          {footer && <Footer>{footer}</Footer>}
        </Animated.View>
      </Motion>
    </KeyboardAvoidingView>
  );
}

const useStyles = makeStyles(({ colors, shadows }) => ({
  scrim: { backgroundColor: colors.scrim },
  shrinks: { flexShrink: 1 },
  panel: {
    flexShrink: 1,
    borderTopLeftRadius: radii.sheet,
    borderTopRightRadius: radii.sheet,
    backgroundColor: colors.page,
    ...shadows.floating,
  },
  handle: { height: 26, alignItems: 'center', justifyContent: 'center' },
  grip: { width: 40, height: space.xs, borderRadius: radii.round, backgroundColor: colors.borderStrong },
}));

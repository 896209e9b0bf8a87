import { KeyboardAvoidingView, ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { radii, space } from '../../styles/theme.js';
import { makeStyles } from '../../styles/useTheme.js';
import { Deferred } from './Deferred.js';
import { RevealContext, useErrorScroller } from './errorReveal.js';
import { OfflineBanner } from './OfflineBanner.js';
import { BackButton, Bell, TopBar } from './TopBar.js';

/** A tab is slow to draw for the first time, so these answer the tap. */
function Blocks() {
  const styles = useStyles();
  return (
    <View aria-busy style={styles.body}>
      <View style={[styles.block, styles.firstBlock]} />
      <View style={styles.block} />
      <View style={styles.block} />
    </View>
  );
}

/**
 * A screen's frame. A tab's page has the bell, any other a back tile. `top` replaces the whole top bar.
 * Screen readers skip a page that `isCovered`.
 */
export function Page({ title, isTab = false, right, top, isCovered = false, children }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  return (
    // Edge-to-edge Android does not lift inputs above the keyboard by itself.
    <KeyboardAvoidingView behavior="padding" aria-hidden={isCovered} style={styles.page}>
      <View style={[styles.page, { paddingTop: insets.top, paddingBottom: isTab ? 0 : insets.bottom }]}>
        {top ?? <TopBar title={title} left={!isTab && <BackButton />} right={isTab ? <Bell /> : right} />}
        <OfflineBanner />
        {isTab ? <Deferred placeholder={<Blocks />}>{children}</Deferred> : children}
      </View>
    </KeyboardAvoidingView>
  );
}

/** The scrolling middle of a page or sheet. */
export function Body({ contentStyle, ...props }) {
  const styles = useStyles();
  const [scroller, reveal] = useErrorScroller();
  return (
    <RevealContext value={reveal}>
      <ScrollView
        ref={scroller}
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        {...props}
        contentContainerStyle={[styles.body, contentStyle]}
      />
    </RevealContext>
  );
}

/** Pins the main action at the bottom. */
export function Footer({ children }) {
  const styles = useStyles();
  return <View style={styles.footer}>{children}</View>;
}

const useStyles = makeStyles(({ colors }) => ({
  page: { flex: 1, backgroundColor: colors.page },
  body: { flexGrow: 1, gap: space.md, padding: space.gutter, paddingTop: space.xs },
  block: { height: 96, borderRadius: radii.card, backgroundColor: colors.quiet },
  firstBlock: { height: 140 },
  footer: {
    gap: space.sm,
    paddingHorizontal: space.gutter,
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
}));

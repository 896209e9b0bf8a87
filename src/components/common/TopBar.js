import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useUnreadCount } from '../../hooks/useNotifications.js';
import { space, TOUCH_SIZE } from '../../styles/theme.js';
import { IconButton } from './Button.js';
import { Row } from './layout.js';
import { Txt } from './Txt.js';

export function Bell() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const count = useUnreadCount();
  return (
    <IconButton
      name="notifications-outline"
      label={t('notifications.bell', { unread: count })}
      count={count}
      onPress={() => navigation.navigate('Notifications')}
    />
  );
}

export function BackButton({ onPress }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <IconButton
      name="chevron-back"
      tone="quiet"
      label={t('common.back')}
      onPress={onPress ?? navigation.goBack}
    />
  );
}

/** The title is centred beside a back tile, and starts at the left edge without one. */
export function TopBar({ title, left, right }) {
  return (
    <Row style={styles.bar}>
      {left}
      <Txt
        size="title"
        bold
        center={Boolean(left)}
        style={styles.title}
        role="heading"
        aria-level={1}
        numberOfLines={2}
      >
        {title}
      </Txt>
      <View style={right ? styles.end : styles.emptyEnd}>{right}</View>
    </Row>
  );
}

const styles = StyleSheet.create({
  bar: { paddingHorizontal: space.gutter, paddingVertical: space.xs },
  title: { flexGrow: 1 },
  end: { minWidth: TOUCH_SIZE, minHeight: TOUCH_SIZE, alignItems: 'center', justifyContent: 'center' },
  // An empty end centres a short title, and gives its room to a long one.
  emptyEnd: { flexGrow: 1000, maxWidth: TOUCH_SIZE, height: TOUCH_SIZE },
});

import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { space } from '../../styles/theme.js';
import { useTheme } from '../../styles/useTheme.js';
import { Icon, IconTile } from './Icon.js';
import { Column, Row } from './layout.js';
import { Pill } from './Pill.js';
import { Toggle } from './Toggle.js';
import { Touch } from './Touch.js';
import { Caption, Txt } from './Txt.js';

/**
 * A tile, a title with a line under it, and `children` at the end. `picture`, such as a PersonAvatar, replaces the
 * tile. With `touch`, the props of a Touch, the whole row is one control.
 */
export function InfoRow({ icon, material, tone, picture, title, detail, touch, children }) {
  const Frame = touch ? Touch : View;
  return (
    <Frame {...touch} style={styles.row}>
      {picture ?? <IconTile name={icon} material={material} tone={tone} size={38} />}
      <Column grow>
        <Txt bold color={tone === 'danger' ? 'danger' : 'text'}>
          {title}
        </Txt>
        {detail ? <Caption>{detail}</Caption> : null}
      </Column>
      {children}
    </Frame>
  );
}

/** A row that leads somewhere. `children`, such as an amount, sit before its arrow. */
export function MenuRow({ onPress, busy = false, children, ...row }) {
  const { colors } = useTheme();
  return (
    <InfoRow {...row} touch={{ onPress, disabled: busy }}>
      {children}
      {busy ? (
        <ActivityIndicator color={colors.brand} aria-hidden />
      ) : (
        <Icon name="chevron-forward" color="textMuted" />
      )}
    </InfoRow>
  );
}

export function SwitchRow({ on, busy, onChange, ...row }) {
  const touch = { role: 'switch', label: row.title, 'aria-checked': on, onPress: () => onChange(!on) };
  return (
    <InfoRow {...row} touch={touch}>
      <Toggle on={on} busy={busy} />
    </InfoRow>
  );
}

export function ChoiceRow({ selected, onPress, ...row }) {
  return (
    <InfoRow {...row} touch={{ role: 'radio', 'aria-checked': selected, onPress }}>
      <Icon
        name={selected ? 'checkmark-circle' : 'ellipse-outline'}
        size={24}
        color={selected ? 'brand' : 'textMuted'}
      />
    </InfoRow>
  );
}

/** One step of a checklist. Until it is `done`, `onPress` leads to where she can do it. */
export function ChecklistRow({ title, detail, done, onPress }) {
  const { t } = useTranslation();
  const label = [t(done ? 'checklist.done' : 'checklist.toDo', { step: title }), detail]
    .filter(Boolean)
    .join('. ');
  const canOpen = !done && Boolean(onPress);
  const Frame = canOpen ? Touch : View;
  return (
    <Frame
      accessible
      role={canOpen ? 'button' : 'group'}
      aria-label={label}
      onPress={onPress}
      style={styles.row}
    >
      <Icon
        name={done ? 'checkmark-circle' : 'ellipse-outline'}
        size={26}
        color={done ? 'money' : 'textMuted'}
      />
      <Column grow>
        <Txt bold color={done ? 'textMuted' : 'text'}>
          {title}
        </Txt>
        {detail ? <Caption>{detail}</Caption> : null}
      </Column>
      {canOpen && <Icon name="chevron-forward" color="textMuted" />}
    </Frame>
  );
}

/** A label and its figure, as on a bill. With a `tone`, the figure stands out in a pill. */
export function FactRow({ label, value, color, tone, strong = false }) {
  const size = strong ? 'title' : 'body';
  return (
    <Row spread wrap gap={space.xs}>
      <Txt size={size} bold={strong} color={strong ? 'text' : 'textSoft'}>
        {label}
      </Txt>
      {tone ? (
        <Pill large tone={tone} label={value} />
      ) : (
        <Txt size={size} bold color={color} selectable>
          {value}
        </Txt>
      )}
    </Row>
  );
}

/** One line of a list of points, ticked unless it has an icon of its own. */
export function PointRow({ text, icon = 'checkmark-circle', color = 'money' }) {
  return (
    <Row top>
      <Icon name={icon} size={18} color={color} style={styles.bullet} />
      <Txt color="textSoft" grow>
        {text}
      </Txt>
    </Row>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: 54,
    paddingVertical: space.sm,
  },
  bullet: { marginTop: 2 },
});

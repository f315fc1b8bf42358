import type { ReactElement, ReactNode } from 'react';
import { Platform, ScrollView } from 'react-native';
import { layout, radius, spacing, themedStyles, useTheme, type AccentName } from '../../theme';
import { Icon, type IconPath } from './Icon';
import { Row } from './Layout';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  label: string;
  onPress: () => void;
  /** Left out for a chip that acts and has no state. */
  selected?: boolean;
  count?: number;
  icon?: IconPath;
  accent?: AccentName;
  /** Opaque and shadowed, to lie over a map. */
  floating?: boolean;
}

// Browsers know a toggle button as pressed, and phones as selected.
const STATE = Platform.select({ web: 'aria-pressed', default: 'aria-selected' });

export function Chip(props: Props): ReactElement {
  const { label, onPress, selected, count, icon, accent = 'blue', floating } = props;
  const styles = useStyles();
  const { colors, accents } = useTheme();
  const { solid, text } = accents[accent];
  const color = selected ? colors.onSolid : colors.text;
  return (
    <Touchable
      onPress={onPress}
      aria-label={count === undefined ? label : `${label} ${count}`}
      {...{ [STATE]: selected }}
      style={styles.target}
    >
      <Row
        gap={6}
        style={[
          styles.chip,
          floating && styles.floating,
          selected && { backgroundColor: solid, borderColor: solid },
        ]}
      >
        {!!icon && <Icon icon={icon} size={16} color={selected ? color : text} />}
        <Text variant="label" style={{ color }}>
          {label}
        </Text>
        {count !== undefined && (
          <Text variant="label" style={[styles.count, { color: selected ? color : text }]}>
            {count}
          </Text>
        )}
      </Row>
    </Touchable>
  );
}

interface RowProps {
  /** Names the group for a screen reader. */
  label: string;
  /** Space before the first chip and after the last. */
  inset?: number;
  /** Runs on to further lines in place of scrolling sideways. */
  wrap?: boolean;
  children: ReactNode;
}

export function ChipRow({ label, inset = 0, wrap, children }: RowProps): ReactElement {
  const styles = useStyles();
  const spaces = { columnGap: spacing.sm, paddingHorizontal: inset };
  const chips = (
    <Row role="group" aria-label={label} wrap={wrap} style={spaces}>
      {children}
    </Row>
  );
  if (wrap) return chips;
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.scroller}
    >
      {chips}
    </ScrollView>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  target: { minHeight: layout.touchTarget, justifyContent: 'center', borderRadius: radius.pill },
  chip: {
    minHeight: 34,
    paddingHorizontal: 13,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: colors.fieldBorder,
    backgroundColor: colors.field,
  },
  floating: { backgroundColor: colors.raised, boxShadow: `0 1px 4px ${colors.shadow}` },
  count: { fontWeight: '800' },
  scroller: { flexGrow: 0, flexShrink: 0 },
}));

import { mdiChevronRight } from '@mdi/js';
import { use, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { radius, spacing, themedStyles, type AccentName } from '../../theme';
import { Icon, type IconPath } from './Icon';
import { IconTile } from './IconTile';
import { Column } from './Layout';
import { InSection } from './Section';
import { Caption, Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  title: string;
  subtitle?: string;
  icon?: IconPath;
  accent?: AccentName;
  /** Stands in place of the icon: an avatar, say. */
  leading?: ReactNode;
  /** A value or pill. A row that can be pressed has a chevron without one. */
  trailing?: ReactNode;
  /** Further lines under the subtitle. */
  children?: ReactNode;
  /** Cuts no text short. */
  whole?: boolean;
  selected?: boolean;
  onPress?: () => void;
  testID?: string;
}

export function ListRow(props: Props): ReactElement {
  const { title, subtitle, icon, accent, leading, trailing, selected, onPress } = props;
  const plain = use(InSection);
  const styles = useStyles();
  const style = [styles.row, !plain && styles.card, selected && styles.selected];
  const Frame = onPress ? Touchable : View;
  return (
    <Frame testID={props.testID} style={style} {...(onPress && { onPress })}>
      {icon ? <IconTile icon={icon} accent={accent} size={plain ? 34 : 42} /> : leading}
      <Column fill gap={1}>
        <Text variant="strong" numberOfLines={props.whole ? undefined : 2}>
          {title}
        </Text>
        {!!subtitle && <Caption numberOfLines={props.whole ? undefined : 3}>{subtitle}</Caption>}
        {props.children}
      </Column>
      {trailing ?? (onPress && <Icon icon={mdiChevronRight} />)}
    </Frame>
  );
}

const useStyles = themedStyles(({ colors, accents }) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    minHeight: 60,
    paddingHorizontal: 14,
    paddingVertical: spacing.md,
    borderRadius: radius.row,
  },
  card: { borderWidth: 1, borderColor: colors.panelBorder, backgroundColor: colors.panel },
  selected: { borderColor: accents.blue.solid },
}));

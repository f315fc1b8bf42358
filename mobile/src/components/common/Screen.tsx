import { NavigationContext } from '@react-navigation/native';
import { use, type ReactElement, type ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { layout, spacing, themedStyles } from '../../theme';
import { Backdrop } from './Backdrop';
import { FormScroll } from './FormScroll';
import { Column } from './Layout';
import { ScreenHeader, type ScreenHeaderProps } from './ScreenHeader';

interface Props extends Partial<ScreenHeaderProps> {
  /** False for content that fills the screen unpadded and scrolls itself, such as a list or map. */
  scroll?: boolean;
  /** For a short form, which would look lost in the whole column. */
  narrow?: boolean;
  /** The width of the column. '100%' lifts the limit. */
  maxWidth?: ViewStyle['maxWidth'];
  contentStyle?: StyleProp<ViewStyle>;
  children?: ReactNode;
}

/** Back from a screen that lies on another. A tab has none. */
function useWayBack(): (() => void) | undefined {
  const navigation = use(NavigationContext);
  const isOnAnother = navigation?.getState().type === 'stack' && navigation.canGoBack();
  return isOnAnother ? navigation.goBack : undefined;
}

/** The backdrop, safe areas, header and readable column that every screen has. */
export function Screen(props: Props): ReactElement {
  const { title, scroll = true, narrow, contentStyle, children } = props;
  const maxWidth = props.maxWidth ?? (narrow ? layout.formWidth : layout.columnWidth);
  const goBack = useWayBack();
  const styles = useStyles();
  const { top, left, right, bottom } = useSafeAreaInsets();
  const column = [styles.column, { maxWidth }];
  const clearOfEdge = { paddingBottom: bottom + spacing.xxl };
  return (
    <View
      role="main"
      style={[styles.page, { paddingTop: top, paddingLeft: left, paddingRight: right }]}
    >
      <Backdrop />
      {title !== undefined && (
        <View style={column}>
          <ScreenHeader onBack={goBack} {...props} title={title} />
        </View>
      )}
      {scroll ? (
        <FormScroll contentContainerStyle={[column, styles.scrolled, clearOfEdge, contentStyle]}>
          {children}
        </FormScroll>
      ) : (
        <Column fill style={[column, contentStyle]}>
          {children}
        </Column>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  page: { flex: 1, backgroundColor: colors.page },
  column: { width: '100%', alignSelf: 'center' },
  scrolled: { flexGrow: 1, gap: spacing.md, paddingHorizontal: spacing.lg, paddingTop: spacing.xs },
}));

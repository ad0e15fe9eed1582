import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { use, type ReactNode, type Ref } from 'react';
import { FlatList, View, type FlatListProps } from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { column, space, themedStyles } from '@/infrastructure/theme';
import { FormScroll } from './form/FormScroll';
import { ScreenHeader, type ScreenHeaderProps } from './ScreenHeader';

interface FrameProps extends ScreenHeaderProps {
  /** Stays under the header while the content scrolls, such as a search field. */
  toolbar?: ReactNode;
  /** Stays above the keyboard and the home bar: the screen's main action. */
  footer?: ReactNode;
}

/** The room that the floating tab bar, or else the home bar, takes at the bottom. */
function useBottomClearance(): number {
  const insets = useSafeAreaInsets();
  return use(BottomTabBarHeightContext) ?? insets.bottom;
}

function useScrolling({ footer }: FrameProps) {
  const styles = useStyles();
  const clearance = useBottomClearance();
  return {
    keyboardShouldPersistTaps: 'handled' as const,
    contentContainerStyle: [styles.content, { paddingBottom: space.l + (footer ? 0 : clearance) }],
  };
}

/** A header and a footer around content that lays itself out. */
export function ScreenFrame({ toolbar, footer, children, ...header }: FrameProps & { children: ReactNode }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const clearance = useBottomClearance();
  return (
    <KeyboardAvoidingView behavior="padding" keyboardVerticalOffset={-clearance} style={styles.screen}>
      <View style={{ paddingTop: insets.top }}>
        <ScreenHeader {...header} />
      </View>
      {toolbar && <View style={styles.toolbar}>{toolbar}</View>}
      <View style={styles.body}>{children}</View>
      {footer && <View style={[styles.footer, { paddingBottom: space.l + clearance }]}>{footer}</View>}
    </KeyboardAvoidingView>
  );
}

export function Screen({ children, ...frame }: FrameProps & { children: ReactNode }) {
  return (
    <ScreenFrame {...frame}>
      <FormScroll {...useScrolling(frame)}>{children}</FormScroll>
    </ScreenFrame>
  );
}

/** A screen whose content is one virtualised list. */
export function ListScreen<Item>({
  list,
  ...frame
}: FrameProps & { list: FlatListProps<Item> & { ref?: Ref<FlatList<Item>> } }) {
  return (
    <ScreenFrame {...frame}>
      <FlatList {...useScrolling(frame)} {...list} />
    </ScreenFrame>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  screen: { flex: 1, backgroundColor: colors.background },
  toolbar: { ...column, paddingHorizontal: space.l, paddingBottom: space.s },
  body: { flex: 1 },
  content: { ...column, flexGrow: 1, paddingHorizontal: space.l, paddingTop: space.s, gap: space.m },
  footer: { ...column, paddingHorizontal: space.l, paddingTop: space.m, gap: space.s },
}));

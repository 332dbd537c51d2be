import { NavigationRouteContext } from '@react-navigation/native';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import { use, type ReactNode, type Ref } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '@/components/ui/controls/Button';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import { goBack } from './go';
import { isTab } from './links';

interface Props {
  title: string;
  /** Icon buttons at the end of the header. */
  actions?: ReactNode;
  /** Stays under the header while the body scrolls: a search box, say. */
  pinned?: ReactNode;
  /** Stays at the bottom, above the keyboard: the main action. */
  footer?: ReactNode;
  /** `false` gives the children all the room, unpadded, for a `List` or a canvas. */
  scroll?: boolean;
  scrollRef?: Ref<ScrollView>;
  children?: ReactNode;
  testID?: string;
}

export function Screen(props: Props): ReactNode {
  const { title, actions, pinned, footer, scroll = true, scrollRef, children, testID } = props;
  const t = useStrings(commonStrings);
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const name = use(NavigationRouteContext)?.name;
  const inTabs = name !== undefined && isTab(name);
  const canGoBack = name !== undefined && !inTabs;
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.screen} testID={testID}>
      <View style={[styles.top, { paddingTop: insets.top }]}>
        <Inline wrap gap="none" style={[styles.header, !canGoBack && styles.indented]}>
          {canGoBack && <IconButton icon={ArrowLeft} label={t.back} onPress={goBack} testID="back" />}
          <Text variant={canGoBack ? 'heading' : 'title'} level={1} grow style={styles.title}>
            {title}
          </Text>
          {actions}
        </Inline>
        {pinned && <View style={styles.pinned}>{pinned}</View>}
      </View>
      {scroll ? (
        <ScrollView
          ref={scrollRef}
          tabIndex={0}
          contentContainerStyle={styles.body}
          keyboardShouldPersistTaps="handled"
        >
          {children}
        </ScrollView>
      ) : (
        <View style={styles.fill}>{children}</View>
      )}
      {footer && (
        <Inline wrap style={styles.footer}>
          {footer}
        </Inline>
      )}
      {!inTabs && <View style={[!!footer && styles.under, { height: insets.bottom }]} />}
    </KeyboardAvoidingView>
  );
}

const useStyles = themedStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.ground },
  top: { backgroundColor: colors.surface, borderBottomColor: colors.line, borderBottomWidth: StyleSheet.hairlineWidth },
  header: { alignContent: 'center', minHeight: TARGET + space.sm, padding: space.xs },
  // Where large text leaves it less than this, the actions move under it.
  title: { minWidth: '30%' },
  indented: { paddingLeft: space.lg },
  pinned: { gap: space.sm, paddingHorizontal: space.lg, paddingBottom: space.md },
  body: { gap: space.lg, padding: space.lg, paddingBottom: space.xl },
  fill: { flex: 1 },
  footer: {
    flexShrink: 0,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    backgroundColor: colors.surface,
    borderTopColor: colors.line,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
  under: { backgroundColor: colors.surface },
}));

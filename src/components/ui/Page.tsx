import { type Href, router, useScrollToTop } from 'expo-router';
import {
  type ComponentProps,
  type ReactElement,
  type ReactNode,
  type Ref,
  useImperativeHandle,
  useRef,
} from 'react';
import {
  KeyboardAvoidingView,
  Platform,
  type RefreshControlProps,
  ScrollView,
  type ScrollViewProps,
  StyleSheet,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SkinBackdrop } from '@/components/patron/SkinBackdrop';
import { useWords } from '@/i18n';
import { useWriteFailed } from '@/stores/persisted';
import { MARGIN, TOUCH, useLayout, useTheme } from '@/theme';

import { type ActionProps, IconButton } from './Button';
import { Notice } from './Notice';
import { Across, Column } from './Stack';
import { Text } from './Text';
import { Touch } from './Touch';
import { useInTabs } from './useInTabs';

/** A page opened by its address has nothing behind it, and goes to `parent` instead. */
export const goBack = (parent: Href = '/') =>
  router.canGoBack() ? router.back() : router.replace(parent);

interface PageProps {
  /** The running head, which is also the page's first heading. */
  title: string;
  /** Shows the back arrow. An address is the page's parent, which is otherwise Today. */
  back?: boolean | Href;
  right?: ReactNode;
  /** `bar` follows `above` up the page, and then stays under the running head. */
  sticky?: { above: ReactNode; bar: ReactNode; onScroll?: ScrollViewProps['onScroll'] };
  /** Stays in place under the scrolling text. */
  footer?: ReactNode;
  /** False for a page whose content is its own list. */
  scroll?: boolean;
  scrollRef?: Ref<ScrollView>;
  refreshControl?: ReactElement<RefreshControlProps>;
  gap?: number;
  children: ReactNode;
}

/** A second tap on the open tab returns its first page to the top. */
function TabScrollView({
  ref,
  ...props
}: ComponentProps<typeof ScrollView> & { ref?: Ref<ScrollView> }) {
  const scroller = useRef<ScrollView>(null);
  useScrollToTop(scroller);
  useImperativeHandle(ref, () => scroller.current as ScrollView, []);
  return <ScrollView ref={scroller} {...props} />;
}

export function Page(props: PageProps) {
  const {
    title,
    back,
    right,
    sticky,
    footer,
    scroll = true,
    scrollRef,
    refreshControl,
    gap = 24,
    children,
  } = props;
  const { t } = useWords();
  const { colors } = useTheme();
  const { column, cramped } = useLayout();
  const insets = useSafeAreaInsets();
  const inTabs = useInTabs();
  const homeBar = inTabs ? 0 : insets.bottom;
  const writeFailed = useWriteFailed();
  // iOS brings a focused field into view only if the scroll view itself makes room for the keys.
  const scrollsToField = Platform.OS === 'ios' && scroll && !footer;
  const Scroller = inTabs ? TabScrollView : ScrollView;
  const block = [styles.block, { width: column }];

  const body = scroll ? (
    <Scroller
      ref={scrollRef}
      automaticallyAdjustKeyboardInsets={scrollsToField}
      refreshControl={refreshControl}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[styles.scrolled, { paddingBottom: footer ? 8 : homeBar + 40 }]}
      {...(sticky && {
        // At the largest text sizes the bar would cover much of the page.
        stickyHeaderIndices: cramped ? [] : [1],
        onScroll: sticky.onScroll,
        scrollEventThrottle: 16,
      })}
    >
      {sticky && <Column style={block}>{sticky.above}</Column>}
      {sticky && (
        <Column style={{ backgroundColor: colors.paper }}>
          <Column style={block}>{sticky.bar}</Column>
        </Column>
      )}
      <Column style={[block, styles.scrolled, { gap }]}>{children}</Column>
    </Scroller>
  ) : (
    <Column style={[block, styles.page, { gap, paddingBottom: footer ? 0 : homeBar }]}>
      {children}
    </Column>
  );

  return (
    <KeyboardAvoidingView
      behavior="padding"
      enabled={!scrollsToField}
      role="main"
      style={[styles.page, { backgroundColor: colors.paper, paddingTop: insets.top }]}
    >
      <SkinBackdrop />
      <Across style={[styles.head, { width: column + MARGIN }]}>
        <Across style={styles.side}>
          {back && (
            <IconButton
              icon="previous"
              label={t('common.back')}
              onPress={() => goBack(back === true ? undefined : back)}
            />
          )}
        </Across>
        <Text preset="label" align="center" heading={1} maxScale={1.4} style={styles.title}>
          {title}
        </Text>
        <Across style={[styles.side, styles.end, cramped && styles.roomy]}>{right}</Across>
      </Across>
      {writeFailed && (
        <Column style={block}>
          <Notice problem text={t('common.writeFailed')} />
        </Column>
      )}
      {body}
      {footer && (
        <Column style={[block, styles.footer, { paddingBottom: homeBar + 16 }]}>{footer}</Column>
      )}
    </KeyboardAvoidingView>
  );
}

/** One short word at the right of the running head. */
export function HeadAction({ label, onPress, disabled }: ActionProps) {
  return (
    <Touch onPress={onPress} disabled={disabled} style={styles.headAction}>
      <Text preset="small" align="right" maxScale={1.4} tone={disabled ? 'softInk' : 'cinnabar'}>
        {label}
      </Text>
    </Touch>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1 },
  head: {
    alignSelf: 'center',
    alignItems: 'center',
    minHeight: TOUCH + 12,
    paddingTop: 8,
  },
  side: { flexGrow: 1, flexBasis: 0, minWidth: TOUCH },
  end: { justifyContent: 'flex-end' },
  roomy: { flexBasis: 'auto' },
  title: { flexShrink: 1 },
  headAction: { paddingRight: MARGIN / 2 },
  block: { alignSelf: 'center' },
  scrolled: { flexGrow: 1 },
  footer: { paddingTop: 8, gap: 4 },
});

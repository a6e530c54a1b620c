import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, use, useState } from 'react';
import { KeyboardAvoidingView, ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { CONTENT_WIDTH } from '@/config/theme';
import { useLocale, useTheme } from '@/hooks';
import { IconButton } from './Button';
import { Pinned } from './Pinned';
import { Text } from './Text';
import { useFocusInView } from './useFocusInView';

const FOOTER_MARGIN = 12;

interface ScreenProps {
  title: string;
  /** A screen that nothing lies under: a large title, and no back button. Tabs are so already. */
  root?: boolean;
  /** At the end of the title's line. */
  actions?: ReactNode;
  /** Stays above the keyboard and the home bar. */
  footer?: ReactNode;
  /** False when the content scrolls by itself, or fills the screen. */
  scroll?: boolean;
  /** Uses a tablet's whole width. */
  wide?: boolean;
  /** Stays in sight beside the content as that scrolls. For wide screens. */
  aside?: ReactNode;
  /** Stays in sight above the content as that scrolls, but gives its room to the keyboard. */
  pinned?: ReactNode;
  children?: ReactNode;
}

/** The frame of every screen: safe areas, title, back button, keyboard, scrolling and a readable width. */
export function Screen({ title, root, actions, footer, scroll = true, wide, aside, pinned, children }: ScreenProps) {
  const theme = useTheme();
  const { t } = useLocale();
  const navigation = useNavigation();
  const insets = useSafeAreaInsets();
  const { scroller, content, handlers } = useFocusInView();
  const [scrolled, setScrolled] = useState(false);
  const inTabs = use(BottomTabBarHeightContext) !== undefined;
  const large = root || inTabs;
  const bottom = inTabs ? 0 : insets.bottom;
  const column = { width: '100%', alignSelf: 'center', maxWidth: CONTENT_WIDTH[wide ? 'wide' : 'narrow'] } as const;

  return (
    <KeyboardAvoidingView
      behavior="padding"
      // The keyboard covers the home bar, so the room kept for it may go under the keyboard too.
      keyboardVerticalOffset={Math.min(0, FOOTER_MARGIN - bottom)}
      style={{ flex: 1, backgroundColor: theme.background }}
    >
      <View
        className="flex-1"
        style={{ paddingTop: insets.top, paddingHorizontal: Math.max(insets.left, insets.right) }}
      >
        <View
          style={column}
          className={`min-h-14 flex-row items-center gap-2 pe-4 ${large ? 'pb-1 ps-4 pt-4' : 'ps-1'}`}
        >
          {!large && <IconButton icon="chevron-back" label={t('common.back')} onPress={() => navigation.goBack()} />}
          <Text variant={large ? 'display' : 'title'} role="heading" numberOfLines={large ? 2 : 1} className="flex-1">
            {title}
          </Text>
          {actions}
        </View>
        {pinned && <Pinned style={column}>{pinned}</Pinned>}
        <View className="h-px" style={scrolled && { backgroundColor: theme.tintStrong }} />
        {scroll ? (
          <View className="flex-1 flex-row" style={aside ? column : undefined}>
            {aside}
            <ScrollView
              ref={scroller}
              {...handlers}
              onScroll={(event) => (handlers.onScroll?.(event), setScrolled(event.nativeEvent.contentOffset.y > 0))}
              scrollEventThrottle={16}
              keyboardShouldPersistTaps="handled"
              className="flex-1"
              contentContainerClassName="grow"
            >
              <View
                ref={content}
                collapsable={false}
                className="grow gap-6 px-4 pt-2"
                style={[column, { paddingBottom: 24 + (footer ? 0 : bottom) }]}
              >
                {children}
              </View>
            </ScrollView>
          </View>
        ) : (
          <View className="flex-1" style={[column, { paddingBottom: footer ? 0 : bottom }]}>
            {children}
          </View>
        )}
        {footer && (
          <View
            className="border-t"
            style={{ borderColor: theme.tintStrong, paddingBottom: Math.max(bottom, FOOTER_MARGIN) }}
          >
            <View className="gap-2 px-4 pt-3" style={[column, { maxWidth: CONTENT_WIDTH.narrow }]}>
              {footer}
            </View>
          </View>
        )}
      </View>
    </KeyboardAvoidingView>
  );
}

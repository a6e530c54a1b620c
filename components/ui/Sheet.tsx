import {
  BottomSheetBackdrop,
  type BottomSheetBackdropProps,
  BottomSheetModal,
  BottomSheetScrollView,
} from '@gorhom/bottom-sheet';
import { NavigationContext } from '@react-navigation/native';
import { type ReactNode, use, useEffect, useRef } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { CONTENT_WIDTH } from '@/config/theme';
import { useBackButton, useLocale, useTheme } from '@/hooks';
import { IconButton } from './Button';
import { Text } from './Text';

function Backdrop({ style, ...props }: BottomSheetBackdropProps) {
  const fill = { backgroundColor: useTheme().scrim };
  return (
    <BottomSheetBackdrop
      {...props}
      accessible={false}
      appearsOnIndex={0}
      disappearsOnIndex={-1}
      opacity={1}
      style={[style, fill]}
    />
  );
}

interface Props {
  title: string;
  /** Something in it is dragged, so only the handle drags the sheet. */
  holdsDrag?: boolean;
  onClose(): void;
  children: ReactNode;
}

/** Open for as long as it is rendered. It grows with what it holds, then scrolls. Text fields go in a Dialog. */
export function Sheet({ title, holdsDrag, onClose, children }: Props) {
  const theme = useTheme();
  const { t } = useLocale();
  const insets = useSafeAreaInsets();
  const { width, height } = useWindowDimensions();
  const sheet = useRef<BottomSheetModal>(null);
  const dismiss = () => sheet.current?.dismiss();
  // The library also reports a dismissal when the sheet stops being rendered, which is not the user closing it.
  const rendered = useRef(false);
  useEffect(() => {
    rendered.current = true;
    sheet.current?.present();
    return () => void (rendered.current = false);
  }, []);
  useBackButton(dismiss);

  return (
    <BottomSheetModal
      ref={sheet}
      accessible={false}
      onDismiss={() => rendered.current && onClose()}
      enableContentPanningGesture={!holdsDrag}
      backdropComponent={Backdrop}
      maxDynamicContentSize={height - insets.top - 32}
      style={{ marginHorizontal: Math.max(0, (width - CONTENT_WIDTH.narrow) / 2) }}
      backgroundStyle={{
        backgroundColor: theme.surface,
        borderRadius: 28,
        borderWidth: 1,
        borderColor: theme.tintBorder,
        marginBottom: -28,
      }}
      handleIndicatorStyle={{ backgroundColor: theme.border }}
    >
      <BottomSheetScrollView>
        <View
          role="dialog"
          aria-modal
          aria-label={title}
          className="gap-3 px-5"
          style={{ paddingBottom: insets.bottom + 20 }}
        >
          <View className="flex-row items-center gap-3">
            <Text variant="title" role="heading" numberOfLines={2} className="flex-1">
              {title}
            </Text>
            <IconButton icon="close" kind="soft" label={t('common.close')} onPress={dismiss} />
          </View>
          {/* The sheet is drawn outside its screen, whose navigation it would otherwise lack. */}
          <NavigationContext value={use(NavigationContext)}>{children}</NavigationContext>
        </View>
      </BottomSheetScrollView>
    </BottomSheetModal>
  );
}

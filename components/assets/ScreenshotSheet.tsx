import { useState } from 'react';
import { View } from 'react-native';
import { Button, Dialog, Row, Sheet, Tap, Text } from '@/components/ui';
import { moveScreenshot, removeAsset, setMockup } from '@/features/brand';
import { type Asset, MOCKUPS } from '@/features/project';
import { tick, useLocale, useStoredUri, useTheme } from '@/hooks';
import { MockupArt } from './MockupArt';
import type { EditProps } from './types';

interface Props extends Pick<EditProps, 'edit'> {
  screenshot: Asset;
  count: number;
  /** The numbers of the locked scenes that show it. */
  lockedIn: number[];
  onClose(): void;
}

/** A screenshot's mockup, and its place for those who do not drag. */
export function ScreenshotSheet({
  screenshot: { id, order, mockup, localUri },
  count,
  lockedIn,
  edit,
  onClose,
}: Props) {
  const theme = useTheme();
  const { t } = useLocale();
  const uri = useStoredUri(localUri);
  const moveTo = (to: number) => edit((current) => moveScreenshot(current, id, to));
  const [asking, setAsking] = useState(false);
  const remove = () => (edit((current) => removeAsset(current, id)), onClose());
  return (
    <Sheet title={t('assets.screenshotOf', { number: order + 1, total: count })} onClose={onClose}>
      <View role="radiogroup" aria-label={t('assets.mockup')} className="flex-row flex-wrap gap-2">
        {MOCKUPS.map((option) => (
          <Tap
            key={option}
            role="radio"
            aria-label={t(`mockup.${option}`)}
            aria-checked={option === mockup}
            onPress={() => (tick(), edit((current) => setMockup(current, id, option)))}
            className="grow basis-[136px] items-center gap-1 rounded-2xl border p-3"
            style={{
              borderColor: option === mockup ? theme.primary : theme.border,
              backgroundColor: option === mockup ? theme.tintStrong : undefined,
            }}
          >
            <MockupArt mockup={option} uri={uri} size={104} />
            <Text variant="label" ink={option === mockup ? 'accent' : 'text'}>
              {t(`mockup.${option}`)}
            </Text>
          </Tap>
        ))}
      </View>
      <View className="flex-row gap-2">
        <Button
          kind="soft"
          className="flex-1"
          icon="arrow-back"
          label={t('assets.earlier')}
          disabled={order === 0}
          onPress={() => moveTo(order - 1)}
        />
        <Button
          kind="soft"
          className="flex-1"
          icon="arrow-forward"
          label={t('assets.later')}
          disabled={order === count - 1}
          onPress={() => moveTo(order + 1)}
        />
      </View>
      <Row
        danger
        icon="trash-outline"
        title={t('assets.removeScreenshot')}
        trailing={null}
        onPress={lockedIn.length > 0 ? () => setAsking(true) : remove}
      />
      {asking && (
        <Dialog
          danger
          icon="lock-closed-outline"
          title={t('editor.removeLockedTitle')}
          message={t('editor.removeLockedMessage', { scenes: lockedIn.join(', ') })}
          confirm={{ label: t('claims.remove'), onPress: remove }}
          onClose={() => setAsking(false)}
        />
      )}
    </Sheet>
  );
}

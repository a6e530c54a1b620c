import { useState } from 'react';
import { View } from 'react-native';
import { Button, Dialog, Row, Sheet, Tap, Text } from '@/components/ui';
import { movePicture, removeAsset, setFocus, setKind, setMockup } from '@/features/brand';
import { lockedScenesShowing } from '@/features/editing';
import { type Asset, MOCKUPS, ofKind } from '@/features/project';
import { tick, useLocale, useStoredUri, useTheme } from '@/hooks';
import { FocusPad } from './FocusPad';
import { MockupArt } from './MockupArt';
import type { EditProps } from './types';

function MockupChoice({ screenshot: { id, mockup, localUri }, edit }: Pick<EditProps, 'edit'> & { screenshot: Asset }) {
  const theme = useTheme();
  const { t } = useLocale();
  const uri = useStoredUri(localUri);
  return (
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
  );
}

/** A photo's focus or a screenshot's mockup, its kind, and its place for those who do not drag. */
export function PictureSheet({ project, picture, edit, onClose }: EditProps & { picture: Asset; onClose(): void }) {
  const { t } = useLocale();
  const { id, order, kind } = picture;
  const isPhoto = kind === 'photo';
  const other = isPhoto ? 'screenshot' : 'photo';
  const count = ofKind(project, kind).length;
  const lockedIn = lockedScenesShowing(project, id);
  const moveTo = (to: number) => edit((current) => movePicture(current, id, to));
  const [asking, setAsking] = useState(false);
  const remove = () => (edit((current) => removeAsset(current, id)), onClose());
  return (
    <Sheet
      holdsDrag={isPhoto}
      title={t(isPhoto ? 'assets.photoOf' : 'assets.screenshotOf', { number: order + 1, total: count })}
      onClose={onClose}
    >
      {isPhoto ? (
        <FocusPad
          photo={picture}
          aspect={project.aspectRatio}
          onChange={(focus) => edit((current) => setFocus(current, id, focus))}
        />
      ) : (
        <MockupChoice screenshot={picture} edit={edit} />
      )}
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
        icon={isPhoto ? 'phone-portrait-outline' : 'camera-outline'}
        title={t(`assets.makeIt.${other}`)}
        hint={t(`assets.makeItHint.${other}`)}
        trailing={null}
        onPress={() => (tick(), edit((current) => setKind(current, id, other)), onClose())}
      />
      <Row
        danger
        icon="trash-outline"
        title={t(isPhoto ? 'assets.removePhoto' : 'assets.removeScreenshot')}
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

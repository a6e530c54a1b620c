import { useRef, useState } from 'react';
import { View } from 'react-native';
import { CrowdedNotice, Thumbnail } from '@/components/editor';
import { Badge, Banner, Section, Tap, Text } from '@/components/ui';
import { DURATION } from '@/config/theme';
import { movePicture, setKind } from '@/features/brand';
import { isFree, shownIn } from '@/features/plan';
import { type Asset, MAX_PHOTOS, MAX_SCREENSHOTS, ofKind, type PictureKind } from '@/features/project';
import { useLocale, useTheme } from '@/hooks';
import { DragGrid } from './DragGrid';
import { EmptySlot, PickButtons, Refusals } from './Importing';
import { MockupArt } from './MockupArt';
import { PictureSheet } from './PictureSheet';
import type { EditProps } from './types';
import { useImport } from './useImport';

const KINDS = {
  photo: {
    title: 'assets.photosTitle',
    hint: 'assets.photosHint',
    empty: 'assets.photosEmpty',
    add: 'assets.addPhotos',
    icon: 'camera-outline',
    most: MAX_PHOTOS,
    tallness: 1,
    other: 'screenshot',
  },
  screenshot: {
    title: 'assets.screenshots',
    hint: 'assets.screenshotsHint',
    empty: 'assets.screenshotsEmpty',
    add: 'assets.addScreenshots',
    icon: 'phone-portrait-outline',
    most: MAX_SCREENSHOTS,
    tallness: 1.4,
    other: 'photo',
  },
} as const;

function Tile({ picture, onPress }: { picture: Asset; onPress(): void }) {
  const { kind, order, mockup } = picture;
  const theme = useTheme();
  const { t } = useLocale();
  const shownIn = t(`mockup.${mockup ?? 'phone'}`);
  return (
    <Tap
      aria-label={t(`assets.${kind}`, { number: order + 1, mockup: shownIn })}
      onPress={onPress}
      className="flex-1 overflow-hidden rounded-2xl border"
      style={{ borderColor: theme.tintBorder, backgroundColor: theme.surface }}
    >
      <View className="flex-1" style={{ backgroundColor: theme.tint, pointerEvents: 'none' }}>
        <Thumbnail picture={picture} />
      </View>
      <View
        className="absolute start-1.5 top-1.5 min-w-6 rounded-full px-1.5 py-1"
        style={{ backgroundColor: theme.veil }}
      >
        <Text variant="tag" ink="onFill" center>
          {order + 1}
        </Text>
      </View>
      {kind === 'screenshot' && (
        <View className="flex-row items-center gap-1.5 border-t px-2 py-1.5" style={{ borderColor: theme.tintStrong }}>
          <MockupArt mockup={mockup ?? 'phone'} size={20} />
          <Text variant="tag" numberOfLines={1} className="flex-1">
            {shownIn}
          </Text>
        </View>
      )}
    </Tap>
  );
}

export function PictureSection({ kind, project, edit }: EditProps & { kind: PictureKind }) {
  const { title, hint, empty, add, icon, most, tallness, other } = KINDS[kind];
  const { t } = useLocale();
  const importing = useImport(project, kind);
  const [openId, setOpenId] = useState<string | null>(null);
  // A browser still sends a click when a drag ends.
  const pressableFrom = useRef(0);
  const pictures = ofKind(project, kind);
  const open = pictures.find(({ id }) => id === openId);
  const placed = project.scenes.filter((scene) => !isFree(scene)).flatMap(shownIn);
  const notes = (
    [
      ['editor.placedByHand', placed],
      ['editor.leftOut', project.picturesOff],
    ] as const
  ).flatMap(([key, ids]) => {
    const numbers = pictures.filter(({ id }) => ids.includes(id)).map(({ order }) => order + 1);
    return numbers.length > 0 ? [t(key, { numbers: numbers.join(', ') })] : [];
  });
  const guessed = importing.guessed.filter(({ id }) => ofKind(project, other).some((picture) => picture.id === id));
  const buttons = <PickButtons action={t(add)} importing={importing} />;

  return (
    <Section
      title={t(title)}
      hint={pictures.length > 0 ? t(hint) : undefined}
      trailing={<Badge label={t('assets.count', { number: pictures.length, total: most })} />}
    >
      {pictures.length > 0 ? (
        <>
          <DragGrid
            items={pictures}
            tallness={tallness}
            onMove={(id, to) => edit((current) => movePicture(current, id, to))}
            onDrag={(dragging) => (pressableFrom.current = dragging ? Infinity : Date.now() + DURATION.normal)}
            renderItem={(picture) => (
              <Tile picture={picture} onPress={() => Date.now() > pressableFrom.current && setOpenId(picture.id)} />
            )}
          />
          {notes.map((note) => (
            <Text key={note} variant="hint" ink="muted">
              {note}
            </Text>
          ))}
          {(kind === 'screenshot' || ofKind(project, other).length === 0) && <CrowdedNotice project={project} />}
          <Refusals importing={importing} />
          <View className="flex-row flex-wrap gap-2">{buttons}</View>
        </>
      ) : (
        <>
          <EmptySlot icon={icon} message={t(empty)}>
            {buttons}
          </EmptySlot>
          <Refusals importing={importing} />
        </>
      )}
      {guessed.length > 0 && (
        <Banner
          isAlert
          icon={KINDS[other].icon}
          message={t(`assets.guessed.${other}`, { names: guessed.map(({ name }) => name).join(', ') })}
          action={{
            label: t(`assets.keepAs.${kind}`),
            onPress: () => edit((current) => guessed.reduce((next, { id }) => setKind(next, id, kind), current)),
          }}
        />
      )}
      {open && <PictureSheet project={project} picture={open} edit={edit} onClose={() => setOpenId(null)} />}
    </Section>
  );
}

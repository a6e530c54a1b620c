import { Image } from 'expo-image';
import { useRef, useState } from 'react';
import { View } from 'react-native';
import { CrowdedNotice } from '@/components/editor';
import { Badge, Section, Tap, Text } from '@/components/ui';
import { DURATION } from '@/config/theme';
import { moveScreenshot } from '@/features/brand';
import { lockedScenesShowing } from '@/features/editing';
import { isOpen, shownIn } from '@/features/plan';
import { type Asset, MAX_SCREENSHOTS, screenshotsOf } from '@/features/project';
import { useLocale, useStoredUri, useTheme } from '@/hooks';
import { DragGrid } from './DragGrid';
import { EmptySlot, PickButtons, Refusals } from './Importing';
import { MockupArt } from './MockupArt';
import { ScreenshotSheet } from './ScreenshotSheet';
import type { EditProps } from './types';
import { useImport } from './useImport';

function Tile({ screenshot: { localUri, order, mockup }, onPress }: { screenshot: Asset; onPress(): void }) {
  const theme = useTheme();
  const { t } = useLocale();
  const uri = useStoredUri(localUri);
  const shownIn = t(`mockup.${mockup ?? 'phone'}`);
  return (
    <Tap
      aria-label={t('assets.screenshot', { number: order + 1, mockup: shownIn })}
      onPress={onPress}
      className="flex-1 overflow-hidden rounded-2xl border"
      style={{ borderColor: theme.tintBorder, backgroundColor: theme.surface }}
    >
      <View className="flex-1" style={{ backgroundColor: theme.tint, pointerEvents: 'none' }}>
        {/* A cached copy would outlive the project. */}
        <Image source={uri} contentFit="cover" contentPosition="top" cachePolicy="none" style={{ flex: 1 }} />
      </View>
      <View
        className="absolute start-1.5 top-1.5 min-w-6 rounded-full px-1.5 py-1"
        style={{ backgroundColor: theme.veil }}
      >
        <Text variant="tag" ink="onFill" center>
          {order + 1}
        </Text>
      </View>
      <View className="flex-row items-center gap-1.5 border-t px-2 py-1.5" style={{ borderColor: theme.tintStrong }}>
        <MockupArt mockup={mockup ?? 'phone'} size={20} />
        <Text variant="tag" numberOfLines={1} className="flex-1">
          {shownIn}
        </Text>
      </View>
    </Tap>
  );
}

export function ScreenshotSection({ project, edit }: EditProps) {
  const { t } = useLocale();
  const importing = useImport(project, 'screenshot');
  const [openId, setOpenId] = useState<string | null>(null);
  // A browser still sends a click when a drag ends.
  const pressableFrom = useRef(0);
  const screenshots = screenshotsOf(project);
  const open = screenshots.find(({ id }) => id === openId);
  const placed = project.scenes.filter((scene) => !isOpen(scene)).flatMap(shownIn);
  const notes = (
    [
      ['editor.placedByHand', placed],
      ['editor.leftOut', project.leftOut],
    ] as const
  ).flatMap(([key, ids]) => {
    const numbers = screenshots.filter(({ id }) => ids.includes(id)).map(({ order }) => order + 1);
    return numbers.length > 0 ? [t(key, { numbers: numbers.join(', ') })] : [];
  });
  const buttons = <PickButtons action={t('assets.addScreenshots')} importing={importing} />;

  return (
    <Section
      title={t('assets.screenshots')}
      hint={screenshots.length > 0 ? t('assets.screenshotsHint') : undefined}
      trailing={<Badge label={t('assets.count', { number: screenshots.length, total: MAX_SCREENSHOTS })} />}
    >
      {screenshots.length > 0 ? (
        <>
          <DragGrid
            items={screenshots}
            tallness={1.4}
            onMove={(id, to) => edit((current) => moveScreenshot(current, id, to))}
            onDrag={(dragging) => (pressableFrom.current = dragging ? Infinity : Date.now() + DURATION.normal)}
            renderItem={(screenshot) => (
              <Tile
                screenshot={screenshot}
                onPress={() => Date.now() > pressableFrom.current && setOpenId(screenshot.id)}
              />
            )}
          />
          {notes.map((note) => (
            <Text key={note} variant="hint" ink="muted">
              {note}
            </Text>
          ))}
          <CrowdedNotice project={project} />
          <Refusals importing={importing} />
          <View className="flex-row flex-wrap gap-2">{buttons}</View>
        </>
      ) : (
        <>
          <EmptySlot icon="phone-portrait-outline" message={t('assets.screenshotsEmpty')}>
            {buttons}
          </EmptySlot>
          <Refusals importing={importing} />
        </>
      )}
      {open && (
        <ScreenshotSheet
          screenshot={open}
          count={screenshots.length}
          lockedIn={lockedScenesShowing(project, open.id)}
          edit={edit}
          onClose={() => setOpenId(null)}
        />
      )}
    </Section>
  );
}

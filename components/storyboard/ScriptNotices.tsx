import { useMemo, useState } from 'react';
import { View } from 'react-native';
import { Banner, Dialog, Text } from '@/components/ui';
import { withLeftOut, withoutLeftOut } from '@/features/editing';
import type { Project } from '@/features/project';
import { leftOutOf, recalledIn } from '@/features/script';
import { useEditProject, useLocale } from '@/hooks';

const MOST_NAMED_CHARS = 70;

function Lines({ lines }: { lines: readonly string[] }) {
  return (
    <View role="list" className="gap-2">
      {lines.map((line, index) => (
        <Text key={index} role="listitem">
          {line}
        </Text>
      ))}
    </View>
  );
}

/** Names what the idea holds and the video lacks. */
export function LeftOutNotice({ project }: { project: Project }) {
  const { t } = useLocale();
  const edit = useEditProject(project.id);
  const { texts, scenes, rows } = useMemo(() => leftOutOf(project), [project]);
  const [isOpen, setOpen] = useState(false);
  if (texts.length === 0) return null;
  const all = texts.join(' · ');
  const named = all.length > MOST_NAMED_CHARS ? `${all.slice(0, MOST_NAMED_CHARS).replace(/ \S*$/, '')}…` : all;
  const apply = (change: typeof withLeftOut) => () => edit.mutate(change, { onSuccess: () => setOpen(false) });
  return (
    <>
      <Banner
        tone="warning"
        message={t('script.leftOut', { named })}
        other={{ label: t('script.show'), onPress: () => setOpen(true) }}
        action={
          scenes.length + rows.length > 0 ? { label: t('script.makeRoom'), onPress: apply(withLeftOut) } : undefined
        }
      />
      {isOpen && (
        <Dialog
          icon="cut-outline"
          title={t('script.leftOutTitle')}
          confirm={{ label: t('script.leaveOut'), onPress: apply(withoutLeftOut), busy: edit.isPending }}
          onClose={() => setOpen(false)}
        >
          <Lines lines={texts} />
        </Dialog>
      )}
    </>
  );
}

/** Says that some of a lesson's lines come from the model, until the user has checked them. */
export function RecalledNotice({ project }: { project: Project }) {
  const { t } = useLocale();
  const edit = useEditProject(project.id);
  const [isOpen, setOpen] = useState(false);
  const lines = project.scenes.flatMap(recalledIn);
  if (lines.length === 0) return null;
  const vouch = (stored: Project) => ({
    ...stored,
    scenes: stored.scenes.map((scene) => ({ ...scene, recalled: [] })),
  });
  return (
    <>
      <Banner
        icon="school-outline"
        message={t('script.recalled')}
        action={{ label: t('script.show'), onPress: () => setOpen(true) }}
      />
      {isOpen && (
        <Dialog
          icon="school-outline"
          title={t('script.recalledTitle')}
          confirm={{ label: t('script.checked'), onPress: () => edit.mutate(vouch), busy: edit.isPending }}
          onClose={() => setOpen(false)}
        >
          <Lines lines={lines} />
        </Dialog>
      )}
    </>
  );
}

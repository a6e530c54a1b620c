import { View } from 'react-native';
import { IconButton } from '@/components/ui';
import type { Project } from '@/features/project';
import { tick, useHistory, useLocale } from '@/hooks';

interface Props {
  projectId: string;
  /** Something is typed and not saved yet, which Undo takes back too. */
  unsaved?: boolean;
  /** Saves it, and resolves to whether that worked. */
  save?(): Promise<boolean>;
  onRestored?(project: Project): void;
}

/** For the title line of any screen that edits. They appear with the first edit. */
export function UndoButtons({ projectId, unsaved = false, save, onRestored }: Props) {
  const { t } = useLocale();
  const { steps, travel } = useHistory(projectId);
  const can = { undo: unsaved || Boolean(steps?.undo), redo: !unsaved && Boolean(steps?.redo) };
  async function go(way: keyof typeof can) {
    tick();
    if (save && !(await save())) return;
    // The step may remove this screen's subject, and with it the callbacks of `mutate`.
    await travel.mutateAsync(way).then(onRestored, () => undefined);
  }
  if (!can.undo && !can.redo) return null;
  return (
    <View className="-me-2 flex-row">
      {(['undo', 'redo'] as const).map((way) => (
        <IconButton
          key={way}
          icon={`arrow-${way}-outline`}
          label={t(`editor.${way}`)}
          disabled={!can[way]}
          onPress={() => go(way)}
        />
      ))}
    </View>
  );
}

import { useState } from 'react';
import { View } from 'react-native';
import { Dialog, Row } from '@/components/ui';
import { addSceneAfter, deleteScene } from '@/features/editing';
import { useLocale } from '@/hooks';
import { newId } from '@/utils';
import type { EditorProps } from './types';

interface Props extends EditorProps {
  onAdded(sceneId: string): void;
  onDeleted(): void;
}

export function SceneActions({ project, scene, edits, onAdded, onDeleted }: Props) {
  const { t } = useLocale();
  const [deleting, setDeleting] = useState(false);
  const [addedId] = useState(newId);
  async function add() {
    if (await edits.apply((stored) => addSceneAfter(stored, scene.id, addedId))) onAdded(addedId);
  }
  async function remove() {
    setDeleting(false);
    if (await edits.apply((stored) => deleteScene(stored, scene.id))) onDeleted();
  }

  return (
    <View className="gap-2">
      <Row icon="add-circle-outline" title={t('editor.addAfter')} trailing={null} onPress={add} />
      <Row
        danger
        icon="trash-outline"
        title={t('editor.delete')}
        trailing={null}
        disabled={scene.locked || project.scenes.length === 1}
        onPress={() => setDeleting(true)}
      />
      {deleting && (
        <Dialog
          danger
          icon="trash-outline"
          title={t('editor.deleteTitle')}
          message={t('editor.deleteMessage')}
          confirm={{ label: t('common.delete'), onPress: remove }}
          onClose={() => setDeleting(false)}
        />
      )}
    </View>
  );
}

import { useFormik } from 'formik';
import { useState } from 'react';
import { object, string } from 'yup';
import { Dialog, Field, isolate, Row, Sheet } from '@/components/ui';
import type { ProjectSummary } from '@/features/project';
import { useDeleteProject, useEditProject, useLocale, useProjectMutation, useStudio } from '@/hooks';

const MAX_TITLE_CHARS = 120;

interface Props {
  project: ProjectSummary;
  onClose(): void;
}

function RenameDialog({ project, onClose }: Props) {
  const { t } = useLocale();
  const edit = useEditProject(project.id);
  const form = useFormik({
    initialValues: { title: project.title },
    validationSchema: object({ title: string().trim().required(t('projects.titleMissing')) }),
    onSubmit: ({ title }) => edit.mutate((stored) => ({ ...stored, title: title.trim() }), { onSuccess: onClose }),
  });
  return (
    <Dialog
      icon="pencil-outline"
      title={t('projects.rename')}
      confirm={{ label: t('common.save'), onPress: form.submitForm, busy: edit.isPending }}
      onClose={onClose}
    >
      <Field
        label={t('projects.title')}
        autoFocus
        selectTextOnFocus
        maxLength={MAX_TITLE_CHARS}
        returnKeyType="done"
        value={form.values.title}
        error={form.errors.title}
        onChangeText={form.handleChange('title')}
        onSubmitEditing={form.submitForm}
      />
    </Dialog>
  );
}

/** Rename, duplicate and delete, with the dialogs that they lead to. */
export function ProjectMenu({ project, onClose }: Props) {
  const { t } = useLocale();
  const studio = useStudio();
  const [dialog, setDialog] = useState<'rename' | 'delete' | null>(null);
  const title = project.title || t('projects.untitled');
  const duplicate = useProjectMutation(() => studio.duplicateProject(project.id, t('projects.copyOf', { title })));
  const remove = useDeleteProject();

  if (dialog === 'rename') return <RenameDialog project={project} onClose={onClose} />;
  if (dialog === 'delete') {
    const onPress = () => remove.mutate(project.id, { onSettled: onClose });
    return (
      <Dialog
        danger
        icon="trash-outline"
        title={t('projects.deleteTitle')}
        message={t('projects.deleteMessage', { title: isolate(title) })}
        confirm={{ label: t('common.delete'), onPress, busy: remove.isPending }}
        onClose={onClose}
      />
    );
  }
  // Work on one project runs in turn, so these two would wait for the generation to end.
  const disabled = project.status === 'generating';
  return (
    <Sheet title={title} onClose={onClose}>
      <Row
        icon="pencil-outline"
        title={t('projects.rename')}
        trailing={null}
        disabled={disabled}
        onPress={() => setDialog('rename')}
      />
      <Row
        icon="copy-outline"
        title={t('projects.duplicate')}
        trailing={null}
        disabled={disabled}
        onPress={() => (duplicate.mutate(undefined), onClose())}
      />
      <Row danger icon="trash-outline" title={t('common.delete')} trailing={null} onPress={() => setDialog('delete')} />
    </Sheet>
  );
}

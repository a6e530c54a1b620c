import { useState } from 'react';
import { Dialog, Field, isolate } from '@/components/ui';
import { confirmClaim, rewriteClaim } from '@/features/editing';
import { type Claim, MAX_LINE_CHARS, type Project } from '@/features/project';
import { explain, useEditProject, useLocale } from '@/hooks';

const MAX_NOTE_CHARS = 300;

interface Props {
  project: Project;
  claim: Claim;
  onClose(): void;
}

export function RewriteDialog({ project, claim, onClose }: Props) {
  const { t } = useLocale();
  const edit = useEditProject(project.id);
  const [sentence, setSentence] = useState(claim.sentence);
  const onPress = () => edit.mutate((stored) => rewriteClaim(stored, claim.id, sentence), { onSuccess: onClose });
  return (
    <Dialog
      icon="pencil-outline"
      title={t('claims.editTitle')}
      confirm={{ label: t('common.save'), onPress, busy: edit.isPending, disabled: sentence === claim.sentence }}
      onClose={onClose}
    >
      <Field
        multiline
        autoFocus
        rtl={project.language === 'ar'}
        label={t('claims.sentence')}
        hint={t('claims.editHint')}
        error={edit.error ? explain(edit.error) : undefined}
        maxLength={MAX_LINE_CHARS}
        value={sentence}
        onChangeText={setSentence}
      />
    </Dialog>
  );
}

export function ConfirmDialog({ project, claim, onClose }: Props) {
  const { t } = useLocale();
  const edit = useEditProject(project.id);
  const [note, setNote] = useState('');
  const onPress = () => edit.mutate((stored) => confirmClaim(stored, claim.id, note), { onSuccess: onClose });
  return (
    <Dialog
      icon="shield-checkmark-outline"
      title={t('claims.confirmed')}
      message={t('claims.confirmMessage', { span: isolate(claim.span) })}
      confirm={{ label: t('claims.confirm'), onPress, busy: edit.isPending }}
      onClose={onClose}
    >
      <Field
        label={t('claims.note')}
        hint={t('claims.noteHint')}
        error={edit.error ? explain(edit.error) : undefined}
        maxLength={MAX_NOTE_CHARS}
        returnKeyType="done"
        value={note}
        onChangeText={setNote}
        onSubmitEditing={onPress}
      />
    </Dialog>
  );
}

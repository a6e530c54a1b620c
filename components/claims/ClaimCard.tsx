import { useState } from 'react';
import { View } from 'react-native';
import { Badge, Banner, Button, Card, Direction, isolate, Text } from '@/components/ui';
import { removeClaim, setLocked } from '@/features/editing';
import type { Claim, Project } from '@/features/project';
import { type Once, useEditProject, useLocale, useTheme } from '@/hooks';
import { ConfirmDialog, RewriteDialog } from './ClaimDialog';

const FIELD_NAMES = {
  text: 'editor.text',
  voiceLine: 'editor.voiceLine',
  voiceLineVocalized: 'editor.vowelled',
  data: 'claims.inDetails',
} as const;

/** An open claim's figure is marked, and a sentence that left the video is struck out. */
function Sentence({ claim: { sentence, span, state } }: { claim: Claim }) {
  const theme = useTheme();
  const at = sentence.indexOf(span);
  if (state === 'edited' || state === 'removed') {
    return (
      <Text ink="muted" style={{ textDecorationLine: 'line-through' }}>
        {sentence}
      </Text>
    );
  }
  if (state === 'confirmed' || at < 0) return <Text>{sentence}</Text>;
  return (
    <Text>
      {sentence.slice(0, at)}
      <Text ink="warning" style={{ fontWeight: '700', backgroundColor: theme.warningTint }}>
        {span}
      </Text>
      {sentence.slice(at + span.length)}
    </Text>
  );
}

/** One flagged sentence: where it is, why it is flagged, and the three ways to resolve it. */
export function ClaimCard({ project, claim, once }: { project: Project; claim: Claim; once: Once }) {
  const { t } = useLocale();
  const edit = useEditProject(project.id);
  const [dialog, setDialog] = useState<'rewrite' | 'confirm' | null>(null);
  const index = project.scenes.findIndex(({ id }) => id === claim.sceneId);
  const locked = project.scenes[index]?.locked;
  const place = `${t('storyboard.scene', { number: index + 1 })} · ${t(FIELD_NAMES[claim.field])}`;
  const dialogProps = { project, claim, onClose: () => setDialog(null) };

  return (
    <Card role="group" aria-label={`${place}, ${claim.span}`} className="gap-3 p-4">
      <View className="flex-row flex-wrap items-center justify-between gap-2">
        <Text variant="tag" ink="muted">
          {place}
        </Text>
        {claim.state === 'open' ? (
          <Badge tone="warning" icon="warning-outline" label={t(`claimKind.${claim.kind}`)} />
        ) : (
          <Badge tone="success" icon="checkmark" label={t(`claims.${claim.state}`)} />
        )}
      </View>
      <Direction rtl={project.language === 'ar'}>
        <Sentence claim={claim} />
      </Direction>
      {claim.state === 'confirmed' && claim.note && (
        <Text variant="hint" ink="muted">
          {claim.note}
        </Text>
      )}
      {claim.state === 'open' && (
        <>
          <Text variant="hint" ink="muted">
            {t(`claimReason.${claim.kind}`, { span: isolate(claim.span) })}
          </Text>
          {locked && (
            <Banner
              icon="lock-closed-outline"
              message={t('project.sceneLocked')}
              action={{
                label: t('editor.unlock'),
                onPress: () => edit.mutate((stored) => setLocked(stored, claim.sceneId, false)),
              }}
            />
          )}
          <View className="flex-row flex-wrap gap-2">
            <Button
              className="grow"
              kind="soft"
              icon="pencil-outline"
              label={t('claims.edit')}
              disabled={locked}
              onPress={() => setDialog('rewrite')}
            />
            <Button
              className="grow"
              kind="soft"
              icon="trash-outline"
              label={t('claims.remove')}
              disabled={locked || once.isResting}
              onPress={() => once.run(() => edit.mutateAsync((stored) => removeClaim(stored, claim.id)))}
            />
            <Button
              className="grow"
              kind="soft"
              icon="shield-checkmark-outline"
              label={t('claims.confirmed')}
              onPress={() => setDialog('confirm')}
            />
          </View>
        </>
      )}
      {dialog === 'rewrite' && <RewriteDialog {...dialogProps} />}
      {dialog === 'confirm' && <ConfirmDialog {...dialogProps} />}
    </Card>
  );
}

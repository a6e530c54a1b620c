import { ClaimCard } from '@/components/claims';
import { UndoButtons } from '@/components/editor';
import { Banner, Button, Screen, Section, WithProject } from '@/components/ui';
import type { Claim, Project } from '@/features/project';
import { useLocale, useOnce } from '@/hooks';
import type { RouteProps } from '../routes';

function ClaimReview({ project, onExport }: { project: Project; onExport(): void }) {
  const { t } = useLocale();
  const once = useOnce();
  const claims = project.claims.filter(({ sceneId }) => project.scenes.some(({ id }) => id === sceneId));
  const open = claims.filter(({ state }) => state === 'open');
  const resolved = claims.filter(({ state }) => state !== 'open');
  const cardOf = (claim: Claim) => <ClaimCard key={claim.id} project={project} claim={claim} once={once} />;
  const footer = (
    <Button large icon="share-outline" label={t('claims.toExport')} disabled={open.length > 0} onPress={onExport} />
  );

  return (
    <Screen title={t('screen.claimReview')} actions={<UndoButtons projectId={project.id} />} footer={footer}>
      {open.length > 0 ? (
        <Section title={t('claims.open', { number: open.length })} hint={t('claims.openHint')}>
          {open.map(cardOf)}
        </Section>
      ) : (
        <Banner tone="success" message={t('claims.clear')} />
      )}
      {resolved.length > 0 && <Section title={t('claims.resolved')}>{resolved.map(cardOf)}</Section>}
    </Screen>
  );
}

export function ClaimReviewScreen({ route: { params }, navigation }: RouteProps<'ClaimReview'>) {
  return (
    <WithProject id={params.projectId}>
      {(project) => <ClaimReview project={project} onExport={() => navigation.popTo('Export', params)} />}
    </WithProject>
  );
}

import type { ReactNode } from 'react';
import type { Project } from '@/features/project';
import { explain, useLocale, useProject } from '@/hooks';
import { Button } from './Button';
import { Screen } from './Screen';
import { EmptyState, Loading } from './Status';

/** Renders a project's screen once the project is read, and says so if it cannot be. */
export function WithProject({ id, children }: { id: string; children(project: Project): ReactNode }) {
  const { t } = useLocale();
  const { data: project, error, isPending, refetch } = useProject(id);
  if (project) return children(project);
  return (
    <Screen title="">
      {isPending ? (
        <Loading />
      ) : (
        <EmptyState art="alert-circle-outline" title={error ? explain(error) : t('project.gone')}>
          {error && <Button label={t('common.retry')} onPress={() => void refetch()} />}
        </EmptyState>
      )}
    </Screen>
  );
}

import { useMemo } from 'react';
import { Banner } from '@/components/ui';
import { undrawnIn } from '@/features/motion';
import type { Project } from '@/features/project';
import { useLocale } from '@/hooks';

const MOST_NAMED = 6;

/** Names the characters that the video leaves out, since none of its fonts has them. */
export function UndrawnNotice({ project }: { project: Project }) {
  const { t } = useLocale();
  const undrawn = useMemo(() => undrawnIn(project), [project]);
  if (undrawn.length === 0) return null;
  const characters = undrawn.slice(0, MOST_NAMED).join(' ') + (undrawn.length > MOST_NAMED ? ' …' : '');
  return <Banner tone="warning" icon="text-outline" message={t('storyboard.undrawn', { characters })} />;
}

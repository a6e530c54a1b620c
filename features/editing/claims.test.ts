import { expect, it } from 'vitest';
import { reviewClaims } from '@/features/claims';
import { newProject, newScene, type Project, type Scene } from '@/features/project';
import { removeClaim, rewriteClaim } from './claims';

const reviewed = (project: Project): Project => ({ ...project, claims: reviewClaims(project) });
const openIn = (project: Project) => reviewClaims(project).filter(({ state }) => state === 'open');

function showing(scene: Partial<Scene>, more: Partial<Project> = {}): Project {
  const copy = { role: 'point', text: 'Pizza night', voiceLine: 'Come hungry.', picture: '' } as const;
  const scenes = [newScene({ ...copy, emphasisWords: [], ...scene })];
  return reviewed(newProject({ facts: ['Pizza for $19, normally $27. Call 555-0142.'], scenes, ...more }));
}

const offer = (price: string): Partial<Scene> => ({
  data: {
    kind: 'offer',
    rows: [
      { kind: 'price', text: price, label: '' },
      { kind: 'oldPrice', text: '$27', label: '' },
      { kind: 'phone', text: '555-0142', label: '' },
    ],
  },
});

it('checks a row by what its kind says it is', () => {
  expect(showing(offer('$19')).claims).toEqual([]);
  expect(showing(offer('12')).claims).toMatchObject([{ field: 'data', kind: 'price', span: '12' }]);
  expect(showing(offer('$27')).claims).toMatchObject([{ field: 'data', kind: 'price', span: '$27' }]);
});

it('edits a row, or removes it with its old price', () => {
  const project = showing(offer('$9'));
  const { id } = project.claims[0]!;
  expect(rewriteClaim(project, id, '$19').scenes[0]!.data).toEqual(offer('$19').data);
  const removed = removeClaim(project, id);
  expect(removed.scenes[0]!.data!.rows).toMatchObject([{ kind: 'phone' }]);
  expect(reviewClaims(removed)).toMatchObject([{ state: 'removed' }]);
});

it('checks what the vowelled line adds, and removes it from there', () => {
  const lines = { voiceLine: 'تعال الآن.', voiceLineVocalized: 'تَعَالَ الْآنَ. بِعِشْرِينَ رِيَالًا.', vocalizedByUser: true };
  const project = showing(lines, { language: 'ar' });
  expect(project.claims).toMatchObject([{ field: 'voiceLineVocalized', kind: 'price' }]);
  const removed = removeClaim(project, project.claims[0]!.id);
  expect([removed.scenes[0]!.voiceLineVocalized, openIn(removed)]).toEqual(['تَعَالَ الْآنَ.', []]);
});

it('holds a statement with no source open for as long as it stands', () => {
  const project = showing({ voiceLine: 'Come hungry. We mill our own flour.', unsourced: ['We mill our own flour.'] });
  expect(reviewed(project).claims).toMatchObject([
    { state: 'open', kind: 'other', sentence: 'We mill our own flour.' },
  ]);
  expect(openIn(rewriteClaim(project, project.claims[0]!.id, 'Bring a friend.'))).toEqual([]);
});

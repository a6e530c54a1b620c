import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { type Claim, newProject, newScene, type Project } from '@/features/project';
import { reviewClaims } from './review';

function saying(voiceLines: string[], claims: Claim[] = [], text = 'Dozy'): Project {
  const scenes = voiceLines.map((voiceLine, index) =>
    newScene({ id: `scene-${index}`, role: 'point', text, voiceLine, emphasisWords: [], picture: '' }),
  );
  return newProject({ facts: ['Dozy costs $4.'], scenes, claims });
}

const confirmed = (line: string) =>
  reviewClaims(saying([line])).map((claim): Claim => ({ ...claim, state: 'confirmed', note: 'Our till' }));

describe('reviewClaims', () => {
  it('checks the screen text and the voice line', () => {
    expect(reviewClaims(saying(['Only $4, or $9.99.'], [], '50% off'))).toMatchObject([
      { field: 'text', span: '50% off', state: 'open' },
      { field: 'voiceLine', span: '$9.99', state: 'open' },
    ]);
  });

  it('keeps a confirmation whose figure was stored with fewer words around it', () => {
    const claims = confirmed('Now 20% off.').map((claim) => ({ ...claim, id: 'stored', span: '20%' }));
    expect(reviewClaims(saying(['Now 20% off.'], claims))).toMatchObject([{ state: 'confirmed' }]);
  });

  it('keeps a confirmation while its sentence is unchanged, also when a split moves it', () => {
    const claims = confirmed('Only $9.99. Sleep well.');
    expect(reviewClaims(saying(['Rest. Only $9.99.'], claims))).toEqual(claims);
    expect(reviewClaims(saying(['Sleep well.', 'Only $9.99.'], claims))).toMatchObject([
      { sceneId: 'scene-1', state: 'confirmed', note: 'Our till' },
    ]);
  });

  it('opens a confirmed claim again when its sentence changes', () => {
    const reviewed = reviewClaims(saying(['Only $9.99 for two.'], confirmed('Only $9.99.')));
    expect(reviewed).toMatchObject([{ state: 'open', note: null }]);
  });

  it('records how a claim was settled, and opens it when it comes back', () => {
    const open = reviewClaims(saying(['Only $9.99.']));
    const edited = reviewClaims(saying(['Only $4.'], open));
    expect(edited).toMatchObject([{ id: open[0]!.id, state: 'edited' }]);
    expect(reviewClaims(saying([], open))).toMatchObject([{ state: 'removed' }]);
    expect(reviewClaims(saying(['Only $9.99.'], edited))).toEqual(open);
  });

  it('has the same open claims after any edits as a fresh review, and changes nothing when run twice', () => {
    const lines = fc.array(fc.constantFrom('', 'Sleep.', 'Only $9.', 'Only $9. Only $9.', 'Rated 5/5. Only $8.'), {
      maxLength: 3,
    });
    fc.assert(
      fc.property(fc.array(lines, { maxLength: 6 }), (versions) => {
        let claims: Claim[] = [];
        for (const version of versions) {
          claims = reviewClaims(saying(version, claims));
          expect(claims.filter(({ state }) => state === 'open')).toEqual(reviewClaims(saying(version)));
          expect(new Set(claims.map(({ id }) => id)).size).toBe(claims.length);
          expect(reviewClaims(saying(version, claims))).toEqual(claims);
        }
      }),
    );
  });
});

import { useMutation, useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { addAsset, checkRoom } from '@/features/brand';
import type { Asset, Project } from '@/features/project';
import { explain, publishProject, usePlatform, useStudio } from '@/hooks';
import { discard, pickImages, type Source } from './picker';

/** Picks files and adds them one by one, so that a refused file costs none of the others. */
export function useImport(project: Project, kind: Asset['kind']) {
  const studio = useStudio();
  const platform = usePlatform();
  const client = useQueryClient();
  const [refusals, setRefusals] = useState<string[]>([]);
  const [waiting, setWaiting] = useState(0);
  /** The pictures of the last pick that were taken for the other kind. */
  const [guessed, setGuessed] = useState<{ id: string; name: string }[]>([]);
  const refuse = (error: unknown) => setRefusals((before) => [...new Set([...before, explain(error)])]);

  const { mutate } = useMutation({
    meta: { inline: true },
    onError: refuse,
    async mutationFn(source: Source) {
      setRefusals([]);
      setGuessed([]);
      checkRoom(project, kind);
      const picked = await pickImages(source, kind !== 'logo');
      setWaiting(picked.length);
      const known = new Set(project.assets.map(({ id }) => id));
      try {
        for (const file of picked) {
          await studio
            .editProject(project.id, (current) => addAsset(current, file, kind, platform, { guess: true }))
            .then((saved) => {
              const added = saved.assets.find(({ id }) => !known.has(id));
              if (added) known.add(added.id);
              if (added && added.kind !== kind) setGuessed((before) => [...before, { id: added.id, name: file.name }]);
              return publishProject(client, saved);
            }, refuse);
          setWaiting((count) => count - 1);
        }
      } finally {
        picked.forEach(discard);
      }
    },
  });
  return { pick: mutate, busy: waiting > 0, refusals, guessed, dismiss: () => setRefusals([]) };
}

export type Importing = ReturnType<typeof useImport>;

import { projectProblem } from '@/features/project';
import type { Files } from '@/services/files';
import { createTurns, newId } from '@/utils';
import type { ProjectQueue } from '../project-queue';
import type { Store } from '../store/store';
import { type Brand, brandNameOf, brandOf, copiedTo, filesOfBrand, isSameName, withKit } from './kit';

export type BrandChange = Partial<Omit<Brand, 'id' | 'logo' | 'ownMusic' | 'accentFromLogo'>>;

export type BrandCalls = ReturnType<typeof createBrands>;

const folderOf = (id: string) => `brands/${id}`;

/** The user's brands. Each has copies of its logo and music, so it outlives the video that it came from. */
export function createBrands(files: Files, store: Store, queue: ProjectQueue) {
  const turns = createTurns();
  const inTurn = <T>(work: () => Promise<T>) => turns('brands', work);
  const find = async (id: string | null) => (await store.listBrands()).find((brand) => brand.id === id) ?? null;

  return {
    /** By name. */
    listBrands: store.listBrands,

    /** Saves a finished video's brand, in place of one of the same name. */
    saveBrand: (projectId: string): Promise<Brand> =>
      queue.withProject(projectId, (project) =>
        inTurn(async () => {
          if (project.step !== null) throw projectProblem('project.notReady', {}, 'input');
          const earlier = (await store.listBrands()).find(({ name }) => isSameName(name, brandNameOf(project)));
          const shown = brandOf(project, earlier?.id ?? newId());
          const unshown = earlier?.contacts.filter(({ kind }) => !shown.contacts.some((row) => row.kind === kind));
          const contacts = [...shown.contacts, ...(unshown ?? [])];
          const brand = await copiedTo(folderOf(shown.id), { ...shown, contacts }, files);
          await store.saveBrand(brand);
          for (const { path } of await files.list(folderOf(brand.id))) {
            if (!filesOfBrand(brand).includes(path)) await files.remove(path);
          }
          return brand;
        }),
      ),

    /** An empty contact is dropped, and an empty name is not taken. A brand that is gone stays so. */
    changeBrand: (id: string, change: BrandChange): Promise<void> =>
      inTurn(async () => {
        const brand = await find(id);
        if (!brand) return;
        const contacts = (change.contacts ?? brand.contacts).map((row) => ({ ...row, text: row.text.trim() }));
        const name = change.name?.trim() || brand.name;
        await store.saveBrand({ ...brand, ...change, name, contacts: contacts.filter(({ text }) => text) });
      }),

    deleteBrand: (id: string): Promise<void> =>
      inTurn(() => store.deleteBrand(id).then(() => files.remove(folderOf(id)))),

    /** Gives a draft the logo, sound and contact details of a brand, or takes them off again. Its picks are the form's. */
    applyBrand: (projectId: string, id: string | null) =>
      queue.withProject(projectId, async (draft) => {
        await store.touch(projectId);
        return inTurn(async () => queue.save(await withKit(draft, await find(id), files)));
      }),
  };
}

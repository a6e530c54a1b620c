import { withLogo } from '@/features/brand';
import { type IdeaForm, withPick } from '@/features/brief';
import { fold, readDetails, splitWords } from '@/features/language';
import { type DataRow, logoOf, MAX_DATA_ROWS, newProject, type Project, projectPaths } from '@/features/project';
import { pieceOf } from '@/features/sound';
import type { Files } from '@/services/files';

export const CONTACT_KINDS = ['place', 'phone', 'link', 'email', 'handle'] as const;

/** What New Video has no picker for. */
const KIT = ['accentOverride', 'revealId', 'pace', 'ownMusic', 'musicLevel', 'pronunciations'] as const;
const PICKS = ['stylePackId', 'paletteId', 'customColors', 'music'] as const;

/** What one video hands on to the next. A video takes a copy, so a later change to the brand leaves it alone. */
export interface Brand extends Pick<
  Project,
  (typeof KIT | typeof PICKS)[number] | 'id' | 'voiceId' | 'accentFromLogo'
> {
  name: string;
  logo: Project['assets'][number] | null;
  contacts: DataRow[];
}

const only = <Source, Key extends keyof Source>(source: Source, keys: readonly Key[]) =>
  Object.fromEntries(keys.map((key) => [key, source[key]])) as Pick<Source, Key>;

const isContact = (kind: string): kind is (typeof CONTACT_KINDS)[number] => CONTACT_KINDS.some((one) => one === kind);

/** Those of the closing card, or else those that the lines hold. */
function contactsIn({ scenes, language, region }: Project): DataRow[] {
  const shown = scenes
    .flatMap(({ data }) => (data?.kind === 'contact' ? data.rows : []))
    .filter(({ kind }) => isContact(kind));
  const told = scenes
    .flatMap(({ text, voiceLine }) => readDetails(`${text}\n${voiceLine}`, language, region))
    .flatMap((detail) => {
      const { kind, text } = detail;
      return isContact(kind) && (detail.kind !== 'place' || detail.isAddress) ? [{ kind, text, label: '' }] : [];
    });
  return (shown.length > 0 ? shown : told)
    .filter((row, at, all) => all.findIndex(({ text }) => text === row.text) === at)
    .slice(0, MAX_DATA_ROWS);
}

export const brandNameOf = ({ productName, title }: Project): string => productName ?? title;

/** The brand that a video shows, with its files still the video's. What was left on auto is kept as it came out. */
export function brandOf(project: Project, id: string): Brand {
  const { accentOverride, accentFromLogo, accentFromPhotos, paletteId, customColors, music, ownMusic } = project;
  const isFromPhotos = !accentFromLogo && !paletteId && !customColors;
  return {
    ...only(project, [...KIT, ...PICKS, 'voiceId', 'accentFromLogo']),
    id,
    name: brandNameOf(project),
    logo: logoOf(project),
    contacts: contactsIn(project),
    accentOverride: accentOverride ?? (isFromPhotos ? accentFromPhotos : null),
    music: pieceOf(project) ?? music,
    ownMusic: music === 'own' ? ownMusic : null,
  };
}

export const filesOfBrand = ({ logo, ownMusic }: Brand): string[] =>
  [logo, ownMusic].flatMap((file) => file?.localUri ?? []);

/** The brand with copies of its files in `folder`. */
export async function copiedTo(folder: string, brand: Brand, files: Files): Promise<Brand> {
  async function copy<Stored extends { localUri: string }>(file: Stored | null) {
    if (!file || (await files.size(file.localUri)) === null) return null;
    const localUri = `${folder}/${file.localUri.split('/').pop()}`;
    if ((await files.size(localUri)) === null) await files.copy(file.localUri, localUri);
    return { ...file, localUri };
  }
  return { ...brand, logo: await copy(brand.logo), ownMusic: await copy(brand.ownMusic) };
}

/** A draft with what a brand brings besides its picks, in place of what an earlier one brought. */
export async function withKit(draft: Project, given: Brand | null, files: Files): Promise<Project> {
  const earlier = logoOf(draft);
  // A brand's logo has the brand's id, which tells it from one that the user added.
  const ownLogo = earlier?.id === draft.brand?.id ? null : earlier;
  if (!given) return { ...withLogo(draft, ownLogo), ...only(newProject(), KIT), brand: null };
  const brand = await copiedTo(projectPaths(draft.id).assets, given, files);
  const logo = brand.logo ? { ...brand.logo, id: brand.id } : ownLogo;
  return { ...withLogo(draft, logo), ...only(brand, KIT), brand: only(brand, ['id', 'voiceId', 'contacts']) };
}

/** A draft of this brand. What the idea or the user asked for stays. */
export async function withBrand(draft: Project, brand: Brand, files: Files): Promise<Project> {
  return {
    ...(await withKit(draft, brand, files)),
    ...only(draft.paletteId || draft.customColors ? draft : brand, ['paletteId', 'customColors']),
    productName: brand.name,
    stylePackId: draft.stylePackId ?? brand.stylePackId,
    music: draft.music === 'auto' ? brand.music : draft.music,
  };
}

/** New Video with a brand's picks, or with none again. A style or music that the idea asks for still wins. */
export function withBrandPicked(form: IdeaForm, brand: Brand | null): IdeaForm {
  const { stylePackId = null, music = null, paletteId = null, customColors = null } = brand ?? {};
  const picked = {
    ...form,
    paletteId,
    customColors,
    brandId: brand?.id ?? null,
    picked: { ...form.picked, stylePackId, music },
  };
  const named = withPick(picked, 'productName', brand?.name ?? null);
  return brand ? named : { ...named, overruled: named.overruled.filter((field) => field !== 'productName') };
}

const spaced = (text: string) =>
  ` ${splitWords(text)
    .map(({ key }) => key.replace(/'s$/, ''))
    .join(' ')} `;

export const isSameName = (a: string, b: string): boolean => fold(a.trim()) === fold(b.trim());

/** The brand that an idea names, the longest name first. Arabic joins its prepositions to a name. */
export function brandNamedIn(idea: string, brands: readonly Brand[]): Brand | undefined {
  const words = spaced(idea);
  const isNamed = (name: string) =>
    name.trim() !== '' && ['', 'ل', 'ب', 'و'].some((lead) => words.includes(` ${lead}${name.slice(1)}`));
  return [...brands].sort((a, b) => b.name.length - a.name.length).find(({ name }) => isNamed(spaced(name)));
}

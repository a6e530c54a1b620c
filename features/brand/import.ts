import english from '@/config/locales/en/image.json';
import type { Asset, AssetKind, PictureKind } from '@/features/project';
import type { Files } from '@/services/files';
import { type Conversion, type ImageFile, type Images, readHeader, type Size, WHOLE } from '@/services/images';
import { explainStorage, newId, Problem, problemsOf } from '@/utils';
import { accentOf } from './accent';
import { guessKind } from './guess';
import { isOpaque } from './pixels';
import { surveyOf } from './survey';
import { measureLogo } from './traits';
import { findTrim } from './trim';

export const imageProblem = problemsOf(english, 'input');

const MOST_MEGABYTES = 50;
const MOST_MEGAPIXELS = 100;
const HEADER_BYTES = 1 << 18;

/** The most that each use needs, as a long side and an area in pixels. 4K has two pixels for each drawing unit. */
const LOGO = { side: 2304, area: 1.6e6 };
const SCREENSHOT = { side: 8192, area: 3840 * 2160 };
/** Decoded, it fits Skia's cache of 32 MB with its mipmaps. A 9:16 crop of a 4:3 one is still 1920 high. */
const PHOTO = { side: 3840, area: 2560 * 1920 };
const GLANCE = { side: 1024, area: 120_000 };
const SURVEY = { side: 1024, area: 250_000 };
const SAMPLE = { side: 640, area: 40_000 };

export interface PickedFile {
  /** As a picker or a command line names it. */
  uri: string;
  /** For messages. */
  name: string;
  /** Where it is known, a file over the limit is refused before it is copied. */
  size?: number;
}

export interface ImageServices {
  files: Files;
  images: Images;
}

export type ImportedImage = ImageFile & Pick<Asset, 'kind'> & Partial<Pick<Asset, 'traits' | 'focus' | 'survey'>>;

export interface ImportOptions {
  /** A picture that is plainly of the other kind becomes one of those. */
  guess?: boolean;
}

const scaleFor = ({ width, height }: Size, { side, area }: typeof LOGO, most = 1) =>
  Math.min(most, side / Math.max(width, height), Math.sqrt(area / (width * height)));

/** Copies a picked file in and checks it against the limits, before any of it is decoded. */
async function admit({ uri, name, size = 0 }: PickedFile, path: string, files: Files): Promise<ImageFile> {
  const tooHeavy = () => imageProblem('image.tooHeavy', { name, limit: MOST_MEGABYTES });
  if (size > MOST_MEGABYTES * 2 ** 20) throw tooHeavy();
  await files.copyIn(uri, path).catch((error: unknown) => {
    throw explained(error, imageProblem('image.unopened', { name }));
  });
  if (((await files.size(path)) ?? 0) > MOST_MEGABYTES * 2 ** 20) throw tooHeavy();
  // Colour profiles and editing history can push a JPEG's size far into the file.
  const header = readHeader(await files.readRange(path, 0, HEADER_BYTES)) ?? readHeader(await files.read(path));
  if (!header) throw imageProblem('image.unreadable', { name });
  if (header.width * header.height > MOST_MEGAPIXELS * 1e6)
    throw imageProblem('image.tooLarge', { name, limit: MOST_MEGAPIXELS });
  return { ...header, path };
}

function explained(error: unknown, otherwise: Problem): Problem {
  const known = explainStorage(error);
  return known instanceof Problem ? known : otherwise;
}

/** Stores a picked image in `folder` under a new name: upright, without metadata, and no larger than 4K needs. */
export async function importImage(
  picked: PickedFile,
  kind: AssetKind,
  folder: string,
  { files, images }: ImageServices,
  { guess }: ImportOptions = {},
): Promise<ImportedImage> {
  const stem = `${folder}/${kind}-${newId()}`;
  const leftovers = [`${stem}.tmp`];

  async function store(source: ImageFile, conversion: Conversion): Promise<ImageFile> {
    const bytes = await images.convert(source, conversion);
    const header = readHeader(bytes)!;
    const path = `${stem}.${header.format}`;
    leftovers.push(path);
    await files.write(path, bytes);
    return { ...header, path };
  }

  async function storeLogo(source: ImageFile): Promise<ImportedImage> {
    const shrunk = scaleFor(source, SURVEY);
    const survey = await images.pixels(source, shrunk);
    const trim = await findTrim(survey);
    if (!trim) throw imageProblem('image.blank', { name: picked.name });
    const { crop, card } = trim;
    const part = { width: (crop.width * survey.width) / shrunk, height: (crop.height * survey.height) / shrunk };
    const stored = await store(source, {
      crop,
      scale: scaleFor(part, LOGO, source.format === 'svg' ? Infinity : 1),
      format: 'png',
    });
    const traits = await measureLogo(await images.pixels(stored, scaleFor(stored, SAMPLE)), card);
    return { ...stored, kind: 'logo', traits };
  }

  /** Both kinds are surveyed, so that changing the kind needs no pixels. */
  async function storePicture(source: ImageFile, addedAs: PictureKind): Promise<ImportedImage> {
    const glance = await images.pixels(source, scaleFor(source, GLANCE));
    const kind = guess ? await guessKind(glance, picked.name, addedAs) : addedAs;
    const isLossy = ['jpg', 'heic'].includes(source.format) || (kind === 'photo' && isOpaque(glance));
    const scale = scaleFor(source, kind === 'photo' ? PHOTO : SCREENSHOT);
    const stored = await store(source, { crop: WHOLE, scale, format: isLossy ? 'jpeg' : 'png' });
    return { ...stored, kind, ...(await surveyOf(glance)) };
  }

  try {
    const source = await admit(picked, leftovers[0]!, files);
    const imported = await (kind === 'logo' ? storeLogo(source) : storePicture(source, kind)).catch(
      (error: unknown) => {
        throw explained(
          error,
          imageProblem(source.format === 'heic' ? 'image.heic' : 'image.unreadable', { name: picked.name }),
        );
      },
    );
    leftovers.pop();
    return imported;
  } finally {
    for (const path of leftovers) await files.remove(path);
  }
}

/** The accent that a logo would give a project, or null when it has no colour. Nothing is kept. */
export async function extractAccent(picked: PickedFile, services: ImageServices): Promise<string | null> {
  const { path, traits } = await importImage(picked, 'logo', 'cache', services);
  await services.files.remove(path);
  return accentOf(traits!);
}

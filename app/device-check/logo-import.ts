import { toByteArray } from 'base64-js';
import { addAsset } from '@/features/brand';
import { logoOf } from '@/features/project';
import type { Platform, Studio } from '@/features/studio';
import samples from '@/services/images/samples.json';
import { type Contract, verify, verifyEqual } from '@/utils/verify';

const RED = '#E11D48';
const SVG = `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 8 8"><circle cx="4" cy="4" r="3" fill="${RED}"/></svg>`;

interface Subject {
  studio: Studio;
  platform: Platform;
}

/** Takes a red logo the whole way from a picked file, in a project that is then deleted. */
const imports =
  (name: string, bytes: () => Uint8Array) =>
  async ({ studio, platform }: Subject) => {
    const { files } = platform;
    const { id } = await studio.createProject({ title: name });
    try {
      await files.write(`check/${name}`, bytes());
      const picked = { uri: await files.locate(`check/${name}`), name };
      const project = await studio.editProject(id, (current) => addAsset(current, picked, 'logo', platform));
      verify(await files.size(logoOf(project)!.localUri), 'the logo is stored');
      verifyEqual(project.accentFromLogo?.toUpperCase(), RED);
    } finally {
      await Promise.all([studio.deleteProject(id), files.remove('check')]);
    }
  };

export const logoContract: Contract<Subject> = {
  'imports a PNG logo and finds its accent': imports('logo.png', () => toByteArray(samples.transparentPng)),
  'imports an SVG logo and finds its accent': imports('logo.svg', () => new TextEncoder().encode(SVG)),
};

import { useMemo, useState } from 'react';
import Svg, { Path } from 'react-native-svg';
import { Field, Icon, PictureTile, Section, Strip } from '@/components/ui';
import { editScene } from '@/features/editing';
import {
  eachOnce,
  type Icon as Picture,
  ILLUSTRATION_BOX,
  illustrationOf,
  lookAlike,
  NO_PICTURE,
  picturesOf,
  searchPictures,
  thingsIn,
  wordsFor,
} from '@/features/motion';
import { shownIn, takesPicture } from '@/features/plan';
import { useLocale, useTheme } from '@/hooks';
import type { EditorProps } from './types';

const TILE = { width: 80, height: 72 };
const ART = 52;
const MOST_SUGGESTED = 8;

/** In its natural colours, with a rim that keeps white and black apart from the tile. */
function Art({ picture }: { picture: Picture }) {
  const { text, muted } = useTheme();
  const layers = illustrationOf(picture)?.layers;
  const box = layers ? ILLUSTRATION_BOX : 24;
  return (
    <Svg width={ART} height={ART} viewBox={`-1 -1 ${box + 2} ${box + 2}`}>
      <Path
        d={layers?.map(({ d }) => d).join('') ?? picture.d}
        fill="none"
        stroke={layers ? muted : text}
        strokeWidth={layers ? 0.8 : 1.5}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
      {layers?.map(({ d, fill }, index) => (
        <Path key={index} d={d} fill={fill} />
      ))}
    </Svg>
  );
}

/** The scene's drawn picture: left to planning, none, or one that is searched for. */
export function PictureSearch({ project, scene, edits }: EditorProps) {
  const { t, language: interfaceLanguage } = useLocale();
  const [query, setQuery] = useState('');
  const { language, productName, prompt } = project;
  const isSearching = query.trim() !== '';
  const isPicked = scene.chosen.includes('picture');
  const [lead] = useMemo(() => picturesOf(scene, language, productName), [scene, language, productName]);
  const ofIdea = useMemo(() => thingsIn(prompt, language, productName), [prompt, language, productName]);
  if (!takesPicture(scene, project) || shownIn(scene).length > 0) return null;

  const picked = isPicked ? lead : undefined;
  const suggested = eachOnce(picked && !ofIdea.some((one) => lookAlike(one, picked)) ? [picked, ...ofIdea] : ofIdea);
  const pictures = isSearching ? searchPictures(query, interfaceLanguage) : suggested.slice(0, MOST_SUGGESTED);
  const tile = (picture: string, label: string, chosen: boolean) => ({
    label,
    chosen,
    size: TILE,
    disabled: scene.locked,
    onPress: () => edits.apply((stored) => editScene(stored, scene.id, { picture })),
  });
  return (
    <Section title={t('editor.illustration')}>
      {/* The results lie above the field, where the keyboard leaves them in view. */}
      <Strip role="radiogroup" aria-label={t('editor.illustration')}>
        {!(isSearching && pictures.length > 0) && (
          <>
            <PictureTile {...tile('', t('editor.automaticIllustration'), !isPicked)}>
              {lead && !isPicked ? <Art picture={lead} /> : <Icon name="sparkles-outline" size={28} ink="muted" />}
            </PictureTile>
            <PictureTile {...tile(NO_PICTURE, t('editor.noIllustration'), isPicked && !lead)}>
              <Icon name="ban-outline" size={28} ink="muted" />
            </PictureTile>
          </>
        )}
        {pictures.map((picture) => (
          <PictureTile
            key={picture.name}
            {...tile(
              wordsFor(picture, language),
              wordsFor(picture, interfaceLanguage),
              picked !== undefined && lookAlike(picked, picture),
            )}
          >
            <Art picture={picture} />
          </PictureTile>
        ))}
      </Strip>
      <Field
        label={t('editor.searchIllustrations')}
        placeholder={t('editor.illustrationExamples')}
        hint={isSearching && pictures.length === 0 ? t('editor.noIllustrationFound') : undefined}
        value={query}
        onChangeText={setQuery}
        maxLength={60}
        editable={!scene.locked}
        autoCapitalize="none"
        returnKeyType="search"
      />
    </Section>
  );
}

import { useMutation, useQueryClient } from '@tanstack/react-query';
import { getDocumentAsync } from 'expo-document-picker';
import { discard } from '@/components/assets';
import { Banner, Choice, IconButton, isolate, Row, Section } from '@/components/ui';
import type { PickedFile } from '@/features/brand';
import { type MusicChoice, PIECE_IDS, type Project } from '@/features/project';
import { pieceOf, withOwnMusic } from '@/features/sound';
import {
  explain,
  publishProject,
  useLocale,
  useMusicSample,
  usePlatform,
  useProjectMutation,
  useStudio,
} from '@/hooks';

const pickMusic = async () => (await getDocumentAsync({ type: 'audio/*', base64: false })).assets?.[0];

function useOwnMusic(id: string) {
  const [studio, platform, client] = [useStudio(), usePlatform(), useQueryClient()];
  const adding = useMutation({
    meta: { inline: true },
    mutationFn: (file: PickedFile) =>
      studio.editProject(id, (stored) => withOwnMusic(stored, file, platform)).finally(() => discard(file)),
    onSuccess: (saved) => publishProject(client, saved),
  });
  const picking = useMutation({ mutationFn: pickMusic, onSuccess: (file) => file && adding.mutate(file) });
  return { ...adding, pick: () => picking.mutate() };
}

/** Choosing a piece plays it. The row under the choices tells what the video has, and plays it again. */
export function MusicSection({ project }: { project: Project }) {
  const { t } = useLocale();
  const studio = useStudio();
  const sample = useMusicSample();
  const own = useOwnMusic(project.id);
  const change = useProjectMutation((music: MusicChoice) =>
    studio.editProject(project.id, (stored) => ({ ...stored, music }), 'music'),
  );
  const { ownMusic } = project;
  // A change waits for the mix that is under way, and the screen does not.
  const music = change.isPending ? change.variables : project.music;
  const piece = pieceOf({ ...project, music });
  const name = piece ? t(`music.${piece}`) : music === 'own' && ownMusic ? isolate(ownMusic.name) : null;

  function choose(chosen: MusicChoice) {
    own.reset();
    sample.stop();
    if (chosen === 'own' && !ownMusic) return own.pick();
    change.mutate(chosen);
    if (chosen !== 'none') sample.play({ ...project, music: chosen });
  }

  return (
    <Section title={t('sound.music')} hint={t('sound.free')}>
      <Choice<MusicChoice>
        label={t('sound.music')}
        options={[
          { value: 'auto', label: t('sound.auto'), icon: 'sparkles-outline' },
          { value: 'none', label: t('sound.none'), icon: 'volume-mute-outline' },
          { value: 'own', label: t('sound.own'), icon: 'folder-open-outline', disabled: own.isPending },
          ...PIECE_IDS.map((id) => ({ value: id, label: t(`music.${id}`) })),
        ]}
        value={music === 'calm' || music === 'upbeat' ? 'auto' : music}
        onChange={choose}
      />
      {own.isPending && <Banner icon="hourglass-outline" message={t('sound.reading')} />}
      {own.error && <Banner tone="danger" message={explain(own.error)} />}
      {name && (
        <Row
          icon="musical-notes-outline"
          title={name}
          hint={piece ? t(`musicAbout.${piece}`) : t('sound.ownHint')}
          trailing={
            <>
              {!piece && <IconButton icon="folder-open-outline" label={t('sound.replace')} onPress={own.pick} />}
              <IconButton
                kind="soft"
                icon={sample.playing ? 'stop' : 'play'}
                label={t(sample.playing ? 'sound.stop' : 'sound.play', { name })}
                busy={sample.preparing !== null}
                onPress={() => (sample.playing ? sample.stop() : sample.play({ ...project, music }))}
              />
            </>
          }
        />
      )}
    </Section>
  );
}

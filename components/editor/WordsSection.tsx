import { useMemo } from 'react';
import { View } from 'react-native';
import { Banner, Chip, Direction, Field, Section } from '@/components/ui';
import { isTooLongToSay, splitScene, stressableWords, toggleStress } from '@/features/editing';
import { isVoiceStale, MAX_LINE_CHARS, MAX_SCENE_MS } from '@/features/project';
import { unreadWords } from '@/features/voice';
import { toast, useLocale } from '@/hooks';
import { Pronunciations } from './Pronunciations';
import type { EditorProps } from './types';

export function WordsSection({ onTyping, ...props }: EditorProps & { onTyping(typing: boolean): void }) {
  const { project, scene, edits } = props;
  const { t } = useLocale();
  const { shown, enter } = edits;
  const arabic = project.language === 'ar';
  const [unread] = unreadWords(shown.voiceLine, project.pronunciations);
  const line = {
    multiline: true,
    rtl: arabic,
    readOnly: scene.locked,
    maxLength: MAX_LINE_CHARS,
    onFocus: () => onTyping(true),
    onBlur: () => onTyping(false),
  };
  async function split() {
    if (!(await edits.apply((stored) => splitScene(stored, scene.id)))) return;
    edits.reload();
    toast(t('editor.splitDone'), 'success');
  }

  return (
    <View className="gap-4">
      <Field
        {...line}
        label={t('editor.text')}
        placeholder={t('editor.textPlaceholder')}
        hint={t('editor.textHint')}
        style={{ minHeight: 72 }}
        value={shown.text}
        onChangeText={(text) => enter({ text })}
      />
      <Field
        {...line}
        label={t('editor.voiceLine')}
        placeholder={t('editor.voicePlaceholder')}
        hint={isVoiceStale(project, scene) && scene.voiceLine ? t('editor.stale') : undefined}
        value={shown.voiceLine}
        onChangeText={(voiceLine) => enter({ voiceLine })}
      />
      {!scene.locked && isTooLongToSay(scene, project) && (
        <Banner
          tone="warning"
          message={t('editor.tooLong', { seconds: MAX_SCENE_MS / 1000 })}
          action={{ label: t('editor.split'), onPress: split }}
        />
      )}
      {arabic && (
        <Field
          {...line}
          // A letter takes up to two marks.
          maxLength={3 * MAX_LINE_CHARS}
          label={t('editor.vowelled')}
          hint={t(shown.voiceLineVocalized ? 'editor.vowelledHint' : 'editor.vowelledEmpty')}
          style={{ fontSize: 20, lineHeight: 34 }}
          value={shown.voiceLineVocalized ?? ''}
          onChangeText={(voiceLineVocalized) => enter({ voiceLineVocalized })}
        />
      )}
      {unread && <Banner tone="warning" message={t('editor.unread', { word: unread })} />}
      <Pronunciations {...props} />
    </View>
  );
}

export function StressSection({ project: { language }, scene, edits }: EditorProps) {
  const { t } = useLocale();
  const words = useMemo(() => stressableWords(scene, language), [scene, language]);
  if (words.length === 0) return null;
  return (
    <Section title={t('editor.stress')} hint={t('editor.stressHint')}>
      <Direction
        rtl={language === 'ar'}
        role="group"
        aria-label={t('editor.stress')}
        className="flex-row flex-wrap gap-2"
      >
        {words.map(({ key, text, stressed }) => (
          <Chip
            key={key}
            role="checkbox"
            aria-checked={stressed}
            selected={stressed}
            disabled={scene.locked}
            label={text}
            onPress={() => edits.apply((stored) => toggleStress(stored, scene.id, key))}
          />
        ))}
      </Direction>
    </Section>
  );
}

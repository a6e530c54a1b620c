import { useState } from 'react';
import { Platform, View } from 'react-native';
import { Chip, IconButton, Input, Text } from '@/components/ui';
import { TYPE } from '@/config/theme';
import type { Language } from '@/features/language';
import { MAX_IDEA_CHARS } from '@/features/project';
import { type Dictation, useLocale, useTextScale, useTheme } from '@/hooks';
import { DictationNotice, Listening } from './Dictation';

const COUNT_FROM = MAX_IDEA_CHARS * 0.8;

interface Props {
  text: string;
  ownWords: boolean;
  /** The video's language, which is also the one to dictate in. */
  language: Language;
  /** Whether the text as typed runs right to left. */
  rtl: boolean;
  error: string | null;
  dictation: Dictation;
  onText(text: string): void;
  onOwnWords(ownWords: boolean): void;
  onAttach(): void;
  onTyping(typing: boolean): void;
}

export function Composer(props: Props) {
  const { text, ownWords, language, rtl, error, dictation, onText, onOwnWords, onAttach, onTyping } = props;
  const { t } = useLocale();
  const theme = useTheme();
  const [textHeight, setTextHeight] = useState(0);
  const leastHeight = 116 * useTextScale();
  const count = Array.from(text.trim()).length;
  return (
    <View className="gap-2">
      <View
        className="gap-1 rounded-[28px] border p-2"
        style={{ borderColor: error ? theme.danger : theme.primary, backgroundColor: theme.surface }}
      >
        <Input
          multiline
          rtl={rtl}
          aria-label={t(ownWords ? 'composer.script' : 'composer.idea')}
          placeholder={t(ownWords ? 'composer.scriptPlaceholder' : 'composer.ideaPlaceholder')}
          value={text}
          readOnly={dictation.listening}
          onChangeText={onText}
          onFocus={() => onTyping(true)}
          onBlur={() => onTyping(false)}
          // A browser's text area does not grow by itself.
          onContentSizeChange={({ nativeEvent }) => setTextHeight(nativeEvent.contentSize.height)}
          style={{
            minHeight: Math.min(240, Math.max(leastHeight, text && Platform.OS === 'web' ? textHeight : 0)),
            maxHeight: 240,
            padding: 10,
            fontSize: TYPE.body.fontSize + 1,
          }}
        />
        <View className="flex-row items-center gap-2">
          {dictation.listening ? (
            <Listening language={language} />
          ) : (
            <>
              <IconButton kind="outline" icon="images-outline" label={t('composer.attach')} onPress={onAttach} />
              <View className="flex-1 flex-row">
                <Chip
                  role="switch"
                  aria-checked={ownWords}
                  selected={ownWords}
                  icon={ownWords ? 'checkmark' : 'document-text-outline'}
                  label={t('composer.ownWords')}
                  onPress={() => onOwnWords(!ownWords)}
                />
              </View>
            </>
          )}
          {!dictation.denied && (
            <IconButton
              kind={dictation.listening ? 'danger' : 'outline'}
              icon={dictation.listening ? 'stop' : 'mic-outline'}
              label={t(dictation.listening ? 'dictation.stop' : 'dictation.start')}
              onPress={dictation.toggle}
            />
          )}
        </View>
      </View>
      {error ? (
        <Text variant="hint" ink="danger" role="alert" className="px-3">
          {error}
        </Text>
      ) : (
        (ownWords || count >= COUNT_FROM) && (
          <Text variant="hint" ink="muted" className="px-3">
            {ownWords ? t('composer.ownWordsHint') : t('composer.count', { used: count, limit: MAX_IDEA_CHARS })}
          </Text>
        )
      )}
      <DictationNotice {...dictation} />
    </View>
  );
}

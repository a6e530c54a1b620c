import { useMemo } from 'react';
import { Keyboard, View } from 'react-native';
import { Icon, Row, Section, Text } from '@/components/ui';
import { hasCaptions, layoutOf } from '@/features/motion';
import { useLocale } from '@/hooks';
import { currentOf, type Look, LOOKS } from './looks';
import type { EditorProps } from './types';

/** A row for each part of the look, with what is chosen now. */
export function LookSection({ project, scene, onOpen }: EditorProps & { onOpen(look: Look): void }) {
  const { t, nameOf } = useLocale();
  const isLast = project.scenes[project.scenes.length - 1] === scene;
  const isCaptioned = useMemo(() => hasCaptions(scene, project), [scene, project]);
  const idle: Partial<Record<Look['field'], unknown>> = { transitionId: isLast, backgroundId: layoutOf(scene).ground };
  return (
    <Section title={t('editor.look')}>
      <View className="gap-2">
        {LOOKS.filter(({ field }) => !idle[field]).map((look) => {
          const [title, name] = [t(`editor.${look.field}`), nameOf(look.topic, currentOf(scene, look))];
          return (
            <Row
              key={look.field}
              icon={look.icon}
              title={title}
              hint={look.field === 'captionStyle' && !isCaptioned ? t('editor.noCaptions') : undefined}
              aria-label={t('common.actionOn', { action: title, name })}
              disabled={scene.locked}
              trailing={
                <View className="max-w-[50%] flex-row items-center gap-1">
                  <Text variant="hint" ink="muted" className="shrink">
                    {name}
                  </Text>
                  <Icon name="chevron-forward" size={18} ink="muted" />
                </View>
              }
              onPress={() => (Keyboard.dismiss(), onOpen(look))}
            />
          );
        })}
      </View>
    </Section>
  );
}

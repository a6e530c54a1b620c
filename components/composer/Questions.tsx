import { useState } from 'react';
import { Button, Card, Field, Section } from '@/components/ui';
import { type IdeaForm, type Question, QUESTIONS } from '@/features/brief';
import { useLocale } from '@/hooks';

const MOST_ANSWER_CHARS = 300;

interface Props {
  asked: readonly Question[];
  answers: IdeaForm['answers'];
  /** Of the answers. */
  rtl: boolean;
  onAnswer(question: Question, answer: string): void;
}

/** What a thin idea leaves open. An answer becomes part of the idea, so its field stays for as long as it does. */
export function Questions({ asked, answers, rtl, onAnswer }: Props) {
  const { t } = useLocale();
  const [isSkipped, setSkipped] = useState(false);
  const shown = QUESTIONS.filter((question) => answers[question] || (!isSkipped && asked.includes(question)));
  if (shown.length === 0) return null;
  const isOpen = shown.some((question) => !answers[question]);
  return (
    <Card className="p-4">
      <Section
        title={t('composer.questions')}
        hint={t('composer.questionsHint')}
        trailing={isOpen && <Button kind="plain" label={t('composer.skip')} onPress={() => setSkipped(true)} />}
      >
        {shown.map((question) => (
          <Field
            key={question}
            label={t(`question.${question}`)}
            rtl={rtl}
            maxLength={MOST_ANSWER_CHARS}
            value={answers[question] ?? ''}
            onChangeText={(answer) => onAnswer(question, answer)}
          />
        ))}
      </Section>
    </Card>
  );
}

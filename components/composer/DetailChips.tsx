import { useState } from 'react';
import { View } from 'react-native';
import { Button, Chip, Dialog, Field, type IconName } from '@/components/ui';
import { type IdeaForm, withCorrection, withOmitted } from '@/features/brief';
import { type Detail, type DetailKind, hasArabic } from '@/features/language';
import { useLocale } from '@/hooks';

const ICONS: Record<DetailKind, IconName> = {
  price: 'cash-outline',
  percent: 'pricetags-outline',
  date: 'calendar-outline',
  time: 'time-outline',
  place: 'location-outline',
  phone: 'call-outline',
  link: 'link-outline',
  email: 'mail-outline',
  handle: 'at-outline',
  code: 'ticket-outline',
  measurement: 'resize-outline',
  rating: 'star-outline',
  formula: 'calculator-outline',
};

interface Props {
  details: readonly Detail[];
  omitted: readonly string[];
  change(edit: (now: IdeaForm) => IdeaForm): void;
}

function DetailDialog({ detail, change, onClose }: { detail: Detail; change: Props['change']; onClose(): void }) {
  const { t } = useLocale();
  const [text, setText] = useState(detail.text);
  const finish = (edit: (now: IdeaForm) => IdeaForm) => (change(edit), onClose());
  const save = () => text.trim() && finish((now) => withCorrection(now, detail.text, text.trim()));
  return (
    <Dialog
      icon={ICONS[detail.kind]}
      title={t(`detail.${detail.kind}`)}
      confirm={{ label: t('common.save'), onPress: save, disabled: text.trim() === '' }}
      onClose={onClose}
    >
      <Field
        label={t('composer.detailText')}
        autoCorrect={false}
        autoCapitalize="none"
        rtl={hasArabic(text)}
        returnKeyType="done"
        value={text}
        onChangeText={setText}
        onSubmitEditing={save}
      />
      <Button
        kind="outline"
        icon="eye-off-outline"
        label={t('composer.omitDetail')}
        onPress={() => finish((now) => withOmitted(now, detail.text, true))}
      />
    </Dialog>
  );
}

/** The prices, dates and addresses that the video will show. A tap corrects one, or brings back one that was left out. */
export function DetailChips({ details, omitted, change }: Props) {
  const { t } = useLocale();
  const [opened, setOpened] = useState<Detail | null>(null);
  if (details.length === 0) return null;
  return (
    <View role="group" aria-label={t('composer.details')} className="flex-row flex-wrap gap-2">
      {details.map((detail) => {
        const { kind, text } = detail;
        const isOut = omitted.includes(text);
        return (
          <Chip
            key={text}
            selected={!isOut}
            icon={isOut ? 'eye-off-outline' : ICONS[kind]}
            trailingIcon={isOut ? 'add' : 'pencil-outline'}
            // Isolated, so that a phone number keeps its order in an Arabic interface.
            label={hasArabic(text) ? text : `\u2066${text}\u2069`}
            aria-label={t(isOut ? 'composer.restoreDetail' : 'composer.editDetail', {
              kind: t(`detail.${kind}`),
              text,
            })}
            onPress={() => (isOut ? change((now) => withOmitted(now, text, false)) : setOpened(detail))}
          />
        );
      })}
      {opened && <DetailDialog detail={opened} change={change} onClose={() => setOpened(null)} />}
    </View>
  );
}

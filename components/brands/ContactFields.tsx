import { Field, Section } from '@/components/ui';
import { hasArabic } from '@/features/language';
import type { DataRow } from '@/features/project';
import { CONTACT_KINDS } from '@/features/studio';
import { useLocale } from '@/hooks';

const KEYPADS = { place: 'text', phone: 'tel', link: 'url', email: 'email', handle: 'email' } as const;
const MAX_CONTACT_CHARS = 120;

/** The rows, with an empty one for each kind that they lack. */
export const withEveryKind = (rows: readonly DataRow[]): DataRow[] =>
  CONTACT_KINDS.flatMap((kind) => {
    const own = rows.filter((row) => row.kind === kind);
    return own.length > 0 ? own : [{ kind, text: '', label: '' }];
  });

export function ContactFields({ rows, onChange }: { rows: DataRow[]; onChange(rows: DataRow[]): void }) {
  const { t, rtl } = useLocale();
  return (
    <Section title={t('brands.contacts')} hint={t('brands.contactsHint')}>
      {rows.map((row, index) => {
        const kind = row.kind as (typeof CONTACT_KINDS)[number];
        return (
          <Field
            key={index}
            label={[t(`brands.${kind}`), row.label].filter(Boolean).join(' · ')}
            rtl={kind === 'place' && (row.text ? hasArabic(row.text) : rtl)}
            inputMode={KEYPADS[kind]}
            autoCapitalize={kind === 'place' ? 'words' : 'none'}
            autoCorrect={false}
            maxLength={MAX_CONTACT_CHARS}
            value={row.text}
            onChangeText={(text) => onChange(rows.map((other) => (other === row ? { ...row, text } : other)))}
          />
        );
      })}
    </Section>
  );
}

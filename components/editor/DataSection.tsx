import { useState } from 'react';
import { View } from 'react-native';
import { Chip, Choice, Field, IconButton, Row, Section, Sheet } from '@/components/ui';
import { kindShownIn } from '@/features/plan';
import {
  DATA_KINDS,
  type DataKind,
  type DataRow,
  MAX_DATA_ROWS,
  MAX_LINE_CHARS,
  type RowKind,
} from '@/features/project';
import { useLocale, useOnce } from '@/hooks';
import { newId } from '@/utils';
import type { EditorProps } from './types';

/** The rows that can be added to each kind of details. */
const ROWS_OF: Record<DataKind, readonly RowKind[]> = {
  offer: ['price', 'oldPrice', 'what', 'condition', 'code'],
  event: ['date', 'time', 'place', 'price', 'fact'],
  hours: ['time', 'place'],
  contact: ['phone', 'place', 'link', 'email', 'handle', 'date', 'time', 'fact'],
  facts: ['fact', 'price', 'place', 'date', 'time'],
  bars: ['figure'],
  trend: ['figure'],
  steps: ['step'],
  cycle: ['step'],
  sum: ['formula'],
  testimonial: ['quote', 'author', 'rating'],
};
/** The rows that are often "of" something: a tier, some days, a year. */
const LABELLED = ['price', 'time', 'figure', 'phone'] as const;
const LEFT_TO_RIGHT: readonly RowKind[] = ['phone', 'link', 'email', 'handle', 'code'];

interface RowProps {
  row: DataRow;
  number: number;
  rtl: boolean;
  locked: boolean;
  resting: boolean;
  onChange(row: DataRow, field: keyof DataRow): void;
  onRaise(): void;
  onRemove(): void;
}

function RowFields({ row, number, rtl, locked, resting, onChange, onRaise, onRemove }: RowProps) {
  const { t } = useLocale();
  const name = `${number}. ${t(`rowKind.${row.kind}`)}`;
  const field = (key: 'text' | 'label') => ({
    readOnly: locked,
    maxLength: MAX_LINE_CHARS,
    value: row[key],
    onChangeText: (typed: string) => onChange({ ...row, [key]: typed }, key),
  });
  const example = LABELLED.find((kind) => kind === row.kind);
  // A field that is emptied must not vanish under the finger.
  const [isLabelling, setLabelling] = useState(false);
  const hasLabel = example !== undefined || row.label !== '' || isLabelling;
  const isLatin = LEFT_TO_RIGHT.includes(row.kind);
  const button = (action: string) => ({ label: t('common.actionOn', { action, name }), disabled: locked || resting });
  return (
    <View className="flex-row items-start">
      <View className="me-1 flex-1 gap-2">
        <Field
          {...field('text')}
          label={name}
          rtl={rtl && !isLatin}
          autoCorrect={!isLatin}
          autoCapitalize={isLatin ? 'none' : 'sentences'}
        />
        {hasLabel && (
          <Field
            {...field('label')}
            label={t('details.label', { number })}
            placeholder={example && t(`details.labelOf.${example}`)}
            rtl={rtl}
            onFocus={() => setLabelling(true)}
            onBlur={() => setLabelling(false)}
          />
        )}
      </View>
      <View className="flex-row pt-7">
        {number > 1 ? (
          <IconButton icon="arrow-up" {...button(t('details.raise'))} onPress={onRaise} />
        ) : (
          <View className="w-11" />
        )}
        <IconButton icon="trash-outline" {...button(t('common.delete'))} onPress={onRemove} />
      </View>
    </View>
  );
}

/** The prices, dates, ways to get in touch or figures that the scene shows under its headline, a field each. */
export function DataSection({ project, scene, edits }: EditorProps) {
  const { t } = useLocale();
  const once = useOnce();
  const [sheet, setSheet] = useState<'kind' | 'row' | null>(null);
  const closes = scene.role === 'end';
  const data = edits.shown.data?.rows.length ? edits.shown.data : null;
  const { kind, rows } = data ?? { kind: closes ? 'contact' : 'facts', rows: [] };
  if (kindShownIn(scene) === 'screenshot') return null;

  const setRows = (next: DataRow[], part = newId(), as = kind) => edits.enter({ data: { kind: as, rows: next } }, part);
  const blank = (rowKind: RowKind): DataRow => ({ kind: rowKind, text: '', label: '' });
  const without = (index: number) => rows.filter((_, at) => at !== index);
  const raised = (index: number) => [...rows.slice(0, index - 1), rows[index]!, ...without(index).slice(index - 1)];
  const add = (rowKind: RowKind) => once.run(() => (setRows([...rows, blank(rowKind)]), setSheet(null)));
  const chooseKind = (next: DataKind) => (
    setRows(data ? rows : [blank(ROWS_OF[next][0]!)], newId(), next),
    setSheet(null)
  );
  function startAdding() {
    if (!data && !closes) setSheet('kind');
    else if (ROWS_OF[kind].length > 1) setSheet('row');
    else void add(ROWS_OF[kind][0]!);
  }

  return (
    <Section title={t('details.title')}>
      {data && !closes && (
        <Row
          icon="list-outline"
          title={t('details.kind')}
          hint={t(`dataKind.${kind}`)}
          disabled={scene.locked}
          onPress={() => setSheet('kind')}
        />
      )}
      {rows.map((row, index) => (
        <RowFields
          key={index}
          row={row}
          number={index + 1}
          rtl={project.language === 'ar'}
          locked={scene.locked}
          resting={once.isResting}
          onChange={(next, field) =>
            setRows(
              rows.map((one) => (one === row ? next : one)),
              `row ${index} ${field}`,
            )
          }
          onRaise={() => once.run(() => setRows(raised(index)))}
          onRemove={() => once.run(() => setRows(without(index)))}
        />
      ))}
      <Row
        icon="add-circle-outline"
        title={t(data ? 'details.addRow' : 'details.add')}
        hint={data ? undefined : t(closes ? 'details.closingHint' : 'details.hint')}
        trailing={null}
        disabled={scene.locked || rows.length >= MAX_DATA_ROWS}
        onPress={startAdding}
      />
      {sheet === 'kind' && (
        <Sheet title={t('details.kind')} onClose={() => setSheet(null)}>
          <Choice
            label={t('details.kind')}
            options={DATA_KINDS.filter((value) => value !== 'contact').map((value) => ({
              value,
              label: t(`dataKind.${value}`),
            }))}
            value={data?.kind}
            onChange={(next) => next && chooseKind(next)}
          />
        </Sheet>
      )}
      {sheet === 'row' && (
        <Sheet title={t('details.addRow')} onClose={() => setSheet(null)}>
          <View className="flex-row flex-wrap gap-2">
            {ROWS_OF[kind].map((rowKind) => (
              <Chip key={rowKind} icon="add" label={t(`rowKind.${rowKind}`)} onPress={() => add(rowKind)} />
            ))}
          </View>
        </Sheet>
      )}
    </Section>
  );
}

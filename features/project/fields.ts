import * as yup from 'yup';
import { MAX_LINE_CHARS } from './limits';

export const text = () => yup.string().defined();
export const line = () => text().max(MAX_LINE_CHARS);
export const count = () =>
  yup
    .number()
    .defined()
    .min(0)
    .max(2 ** 32);
export const share = () => count().max(1);
export const flag = () => yup.boolean().defined().default(false);
export const color = () => text().matches(/^#[0-9a-f]{6}$/i, '${path} must be a colour such as #E11D48');
export const oneOf = <Value extends string>(values: readonly Value[]) => yup.string<Value>().defined().oneOf(values);
export const listOf = <Item>(item: yup.ISchema<Item>) =>
  yup
    .array(item)
    .defined()
    .default(() => []);

/** A misspelt key is refused by name, since it would otherwise do nothing. */
export const record = <Shape extends yup.ObjectShape>(shape: Shape) =>
  yup.object(shape).defined().noUnknown('${path} has the unknown field ${unknown}');

export const textsByName = () =>
  yup
    .mixed<Record<string, string>>()
    .defined()
    .default(() => ({}))
    .test(
      'texts',
      '${path} must map each name to a text',
      (map) => typeof map === 'object' && Object.values(map).every((one) => typeof one === 'string'),
    );

import type { AiEngine, Prompt, TokenCount } from '@/services/ai';
import { study } from './hints';
import { CONFIDENCE } from './name-confidence';
import { nameSpans } from './name-spans';

const NONE = 'none';
const REQUEST_CHARS = 200;

const INSTRUCTIONS = `Choose the name on the sign of the business or product that a video is for: all of it, and nothing after it. Answer ${NONE} only if the request gives a kind of business with no name, or is about a person, an occasion or a school topic.

reel for golden spoon diner pancakes all day => golden spoon diner
ad for house painting in leeds => ${NONE}
Solar System quiz => ${NONE}
pub pour mon salon studio éclat coupe et brushing => studio éclat
we are true north roofing and need an ad => true north roofing
pub pour boucherie lemaire colis barbecue => boucherie lemaire
إعلان لتطبيق حاسبني لتقسيم الفواتير => حاسبني
إعلان لمطعم مشويات جديد => ${NONE}
إعلان لمحل زمردة فساتين سهرة => زمردة
فيديو لمقهى القمر الأزرق قهوة وفطور => القمر الأزرق
فيديو لشركة نقل أثاث => ${NONE}`;

/** The idea's own spans that may be its product, or none where the rules are sure of their answer. */
function doubtsIn(idea: string) {
  const { terms, product, purpose } = study(idea);
  if (product && !product.isUnmarked && product.confidence > CONFIDENCE.subject) return { terms, product, spans: [] };
  const spans = purpose === 'explainer' ? [] : nameSpans(terms);
  return { terms, product, spans: [...new Set([...(product ? [product.value] : []), ...spans])] };
}

/**
 * The product's name as Generate settles it. Where the rules are unsure, the model chooses among spans of the idea, so
 * it can neither invent a name nor misspell one.
 */
export async function settleProduct(
  idea: string,
  engine: AiEngine,
  signal?: AbortSignal,
): Promise<{ product: string | null; tokens: TokenCount }> {
  const { terms, product, spans } = doubtsIn(idea);
  const ruled = product?.value ?? null;
  if (spans.length === 0) return { product: ruled, tokens: { prompt: 0, generated: 0 } };
  const from = Math.max(0, terms.text.indexOf(spans[0]!) - REQUEST_CHARS / 2);
  const request = `${terms.text.slice(from, from + REQUEST_CHARS).replace(/\s+/g, ' ')}\nChoices: ${[...spans, NONE].join(' | ')}`;
  const prompt: Prompt = { language: terms.language, instructions: INSTRUCTIONS, request, written: '' };
  const name = {
    label: 'Name',
    kind: 'choice',
    language: terms.language,
    minWords: 1,
    maxWords: 1,
    terms: [...spans, NONE],
  } as const;
  const { values, tokens } = await engine.generate(prompt, { name }, { signal, temperature: 0 });
  const chosen = values.name.trim();
  return { product: chosen === NONE ? null : spans.includes(chosen) ? chosen : ruled, tokens };
}

import type { Recipe } from '@/config/second-model';
import { F32, ggufHeader, type Metadata, paddingAfter, Q4_0, Q8_0, TOKEN_TYPE } from './format';
import { type Download, listTensors, readerOf, type Tensor } from './safetensors';

interface Config {
  model_type: string;
  hidden_size: number;
  intermediate_size: number;
  max_position_embeddings: number;
  num_attention_heads: number;
  num_key_value_heads: number;
  num_hidden_layers: number;
  rms_norm_eps: number;
  rope_theta: number;
  bos_token_id: number;
  eos_token_id: number;
  attention_multiplier: number;
  embedding_multiplier: number;
  residual_multiplier: number;
  logits_scaling: number;
}

interface Tokenizer {
  added_tokens: { id: number; content: string; special: boolean }[];
  model: { vocab: Record<string, number>; merges: (string | string[])[] };
}

const ROWS_AT_ONCE = 1024;
const ENCODINGS = { Q4_0, Q8_0 };

const TENSOR_NAMES: Record<string, string> = {
  embed_tokens: 'token_embd',
  norm: 'output_norm',
  input_layernorm: 'attn_norm',
  post_attention_layernorm: 'ffn_norm',
  q_proj: 'attn_q',
  k_proj: 'attn_k',
  v_proj: 'attn_v',
  o_proj: 'attn_output',
  gate_proj: 'ffn_gate',
  up_proj: 'ffn_up',
  down_proj: 'ffn_down',
};

async function metadataOf(recipe: Recipe, config: Config, download: Download): Promise<Metadata> {
  const { model, added_tokens: added }: Tokenizer = await new Response(await download('tokenizer.json')).json();
  const template: string = recipe.templateFile
    ? await new Response(await download(recipe.templateFile)).text()
    : (await new Response(await download('tokenizer_config.json')).json()).chat_template;
  const tokens: string[] = [];
  for (const [token, id] of Object.entries(model.vocab)) tokens[id] = token;
  for (const { id, content } of added) tokens[id] = content;
  const types = new Int32Array(tokens.length).fill(TOKEN_TYPE.normal);
  for (const { id, special } of added) types[id] = special ? TOKEN_TYPE.control : TOKEN_TYPE.added;

  const family = config.model_type;
  return {
    'general.architecture': family,
    'general.name': recipe.repository,
    [`${family}.context_length`]: { u32: config.max_position_embeddings },
    [`${family}.embedding_length`]: { u32: config.hidden_size },
    [`${family}.feed_forward_length`]: { u32: config.intermediate_size },
    [`${family}.block_count`]: { u32: config.num_hidden_layers },
    [`${family}.attention.head_count`]: { u32: config.num_attention_heads },
    [`${family}.attention.head_count_kv`]: { u32: config.num_key_value_heads },
    [`${family}.attention.layer_norm_rms_epsilon`]: { f32: config.rms_norm_eps },
    [`${family}.rope.freq_base`]: { f32: config.rope_theta },
    ...(family === 'granite' && {
      'granite.attention.scale': { f32: config.attention_multiplier },
      'granite.embedding_scale': { f32: config.embedding_multiplier },
      'granite.residual_scale': { f32: config.residual_multiplier },
      'granite.logit_scale': { f32: config.logits_scaling },
    }),
    'tokenizer.ggml.model': 'gpt2',
    'tokenizer.ggml.pre': recipe.splitter,
    'tokenizer.ggml.tokens': tokens,
    'tokenizer.ggml.token_type': types,
    'tokenizer.ggml.merges': model.merges.map((pair) => [pair].flat().join(' ')),
    'tokenizer.ggml.bos_token_id': { u32: config.bos_token_id },
    'tokenizer.ggml.eos_token_id': { u32: config.eos_token_id },
    'tokenizer.ggml.add_bos_token': false,
    // llama.cpp's template engine does not know the tags that mark an answer for training.
    'tokenizer.chat_template': template.replace(/\{%-? ?(end)?generation ?-?%\}/g, ''),
  };
}

function inGguf({ key, dtype, shape, start }: Tensor, recipe: Recipe) {
  const [, layer, part = ''] = /^model\.(?:layers\.(\d+)\.)?(?:\w+\.)?(\w+)\.weight$/.exec(key) ?? [];
  if (dtype !== 'BF16' || !TENSOR_NAMES[part]) throw new Error(`Cannot convert the ${dtype} tensor ${key}.`);
  const encoding = shape.length === 1 ? F32 : part === 'embed_tokens' ? Q8_0 : ENCODINGS[recipe.encoding];
  return { name: `${layer ? `blk.${layer}.` : ''}${TENSOR_NAMES[part]}.weight`, shape, start, encoding };
}

/** A bfloat16 is the upper half of a float32. */
function widen(halves: Uint16Array): Float32Array {
  const bits = new Uint32Array(halves.length);
  for (let i = 0; i < halves.length; i++) bits[i] = halves[i]! << 16;
  return new Float32Array(bits.buffer);
}

/** Transformers rotates the two halves of a head against each other, and llama.cpp rotates neighbouring rows. */
function interleave(head: Float32Array, width: number): Float32Array {
  const rows = head.length / width;
  const mixed = new Float32Array(head.length);
  for (let row = 0; row < rows; row++) {
    const source = (row >> 1) + ((row & 1) * rows) / 2;
    mixed.set(head.subarray(source * width, (source + 1) * width), row * width);
  }
  return mixed;
}

/**
 * The bytes of a GGUF file from byte `from` on, made as the weights arrive so that no more than a few rows are ever in
 * memory. The same weights always give the same bytes, and those that end before `from` are not downloaded.
 */
export async function* convert(recipe: Recipe, download: Download, from = 0): AsyncGenerator<Uint8Array> {
  const config: Config = await new Response(await download('config.json')).json();
  const shards = [];
  for (const file of recipe.shards) {
    shards.push({ file, tensors: (await listTensors(file, download)).map((tensor) => inGguf(tensor, recipe)) });
  }
  let position = 0;
  const unwritten = (bytes: Uint8Array) => {
    position += bytes.length;
    return bytes.subarray(Math.max(0, bytes.length - (position - from)));
  };
  const listed = shards.flatMap(({ tensors }) => tensors);
  yield unwritten(ggufHeader(await metadataOf(recipe, config, download), listed));

  for (const { file, tensors } of shards) {
    let reader: ReturnType<typeof readerOf> | undefined;
    try {
      for (const { name, shape, start, encoding } of tensors) {
        const [rows, width] = (shape.length === 1 ? [1, ...shape] : shape) as [number, number];
        const rotated = /attn_[qk]\./.test(name);
        const step = rotated ? config.hidden_size / config.num_attention_heads : ROWS_AT_ONCE;
        for (let row = 0; row < rows; row += step) {
          const count = Math.min(step, rows - row) * width;
          if (position + encoding.bytesFor(count) <= from) {
            position += encoding.bytesFor(count);
            continue;
          }
          reader ??= readerOf(await download(file, start + row * width * 2));
          const values = widen(new Uint16Array(await reader.take(count * 2)));
          yield unwritten(encoding.encode(rotated ? interleave(values, width) : values));
        }
        yield unwritten(paddingAfter(encoding.bytesFor(rows * width)));
      }
    } finally {
      await reader?.close();
    }
  }
}

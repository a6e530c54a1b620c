import { type Encoding, F32, ggufHeader, type Metadata, paddingAfter, Q8_0, TOKEN_TYPE } from './format';

export interface Recipe {
  repository: string;
  shards: string[];
  /** llama.cpp's name for the rules that split text before byte-pair encoding. */
  splitter: string;
  /** A file of its own, for models whose tokenizer settings do not hold the chat template. */
  templateFile?: string;
  encoding: Encoding;
}

export type Download = (file: string) => Promise<Response>;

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
  const { model, added_tokens: added }: Tokenizer = await (await download('tokenizer.json')).json();
  const template: string = recipe.templateFile
    ? await (await download(recipe.templateFile)).text()
    : (await (await download('tokenizer_config.json')).json()).chat_template;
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

/** A safetensors file, read once from start to end. */
async function openShard(response: Response) {
  const reader = response.body!.getReader();
  let rest: Uint8Array = new Uint8Array();
  async function take(count: number) {
    const bytes = new Uint8Array(count);
    for (let filled = 0; filled < count;) {
      if (rest.length === 0) {
        const chunk = await reader.read();
        if (chunk.done) throw new Error(`The download of ${response.url} ended early.`);
        rest = chunk.value;
      }
      const part = rest.subarray(0, count - filled);
      bytes.set(part, filled);
      filled += part.length;
      rest = rest.subarray(part.length);
    }
    return bytes.buffer;
  }
  const size = Number(new BigUint64Array(await take(8))[0]);
  const index: Record<string, { dtype: string; shape: number[]; data_offsets: [number, number] }> = JSON.parse(
    new TextDecoder().decode(await take(size)),
  );
  const tensors = Object.entries(index)
    .filter(([key]) => key !== '__metadata__')
    .sort(([, a], [, b]) => a.data_offsets[0] - b.data_offsets[0])
    .map(([key, { dtype, shape }]) => {
      const [, layer, part = ''] = /^model\.(?:layers\.(\d+)\.)?(?:\w+\.)?(\w+)\.weight$/.exec(key) ?? [];
      if (dtype !== 'BF16' || !TENSOR_NAMES[part]) throw new Error(`Cannot convert the ${dtype} tensor ${key}.`);
      return { name: `${layer ? `blk.${layer}.` : ''}${TENSOR_NAMES[part]}.weight`, shape };
    });
  return { tensors, take, close: () => reader.cancel() };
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

/** The bytes of a GGUF file, made as the weights arrive so that no more than a few rows are ever in memory. */
export async function* convert(recipe: Recipe, download: Download): AsyncGenerator<Uint8Array> {
  const config: Config = await (await download('config.json')).json();
  const encodingOf = ({ name, shape }: { name: string; shape: number[] }) =>
    shape.length === 1 ? F32 : name.startsWith('token_embd') ? Q8_0 : recipe.encoding;

  const listed = [];
  for (const file of recipe.shards) {
    const shard = await openShard(await download(file));
    listed.push(...shard.tensors.map((tensor) => ({ ...tensor, encoding: encodingOf(tensor) })));
    await shard.close();
  }
  yield ggufHeader(await metadataOf(recipe, config, download), listed);

  for (const file of recipe.shards) {
    const shard = await openShard(await download(file));
    for (const tensor of shard.tensors) {
      const [rows, width] = (tensor.shape.length === 1 ? [1, ...tensor.shape] : tensor.shape) as [number, number];
      const rotated = /attn_[qk]\./.test(tensor.name);
      const step = rotated ? config.hidden_size / config.num_attention_heads : ROWS_AT_ONCE;
      const encoding = encodingOf(tensor);
      for (let row = 0; row < rows; row += step) {
        const values = widen(new Uint16Array(await shard.take(Math.min(step, rows - row) * width * 2)));
        yield encoding.encode(rotated ? interleave(values, width) : values);
      }
      yield paddingAfter(encoding.bytesFor(rows * width));
    }
    await shard.close();
  }
}

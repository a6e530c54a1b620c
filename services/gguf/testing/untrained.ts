import { seededRandom } from '@/utils';
import { F32, ggufHeader, type Metadata, paddingAfter, TOKEN_TYPE } from '../format';

const [WIDTH, HEAD, HEADS, LAYERS] = [64, 32, 2, 4];
const CONTROLS = ['<|im_start|>', '<|im_end|>', '<think>', '</think>'];

/** Every byte, under the printable character by which a GPT-2 vocabulary knows it. */
function byteTokens(): string[] {
  let unprintable = 256;
  const isPrintable = (byte: number) => (byte > 32 && byte < 127) || (byte > 160 && byte !== 173);
  return Array.from({ length: 256 }, (_, byte) => String.fromCharCode(isPrintable(byte) ? byte : unprintable++));
}

function shapesOfLayer(layer: number): [string, number[]][] {
  const square = [WIDTH, WIDTH];
  const attention = {
    'attn_q.weight': [2 * WIDTH, WIDTH],
    'attn_k.weight': square,
    'attn_v.weight': square,
    'attn_output.weight': square,
    'attn_q_norm.weight': [HEAD],
    'attn_k_norm.weight': [HEAD],
  };
  const recurrent = {
    'attn_qkv.weight': [3 * WIDTH, WIDTH],
    'attn_gate.weight': square,
    'ssm_conv1d.weight': [3 * WIDTH, 4],
    'ssm_dt.bias': [HEADS],
    ssm_a: [HEADS],
    'ssm_beta.weight': [HEADS, WIDTH],
    'ssm_alpha.weight': [HEADS, WIDTH],
    'ssm_norm.weight': [HEAD],
    'ssm_out.weight': square,
  };
  return Object.entries({
    ...(layer === LAYERS - 1 ? attention : recurrent),
    'attn_norm.weight': [WIDTH],
    'post_attention_norm.weight': [WIDTH],
    'ffn_gate.weight': square,
    'ffn_down.weight': square,
    'ffn_up.weight': square,
  }).map(([name, shape]) => [`blk.${layer}.${name}`, shape]);
}

/**
 * A tiny GGUF file with the release model's architecture, Qwen3.5, and random weights. It writes nonsense, but like
 * that model it is partly recurrent, so a runtime cannot simply forget the end of what it has read.
 */
export function untrainedQwen(): Buffer {
  const tokens = [...byteTokens(), 'th', ...CONTROLS];
  const sizes = {
    context_length: 4096,
    embedding_length: WIDTH,
    feed_forward_length: WIDTH,
    block_count: LAYERS,
    'attention.head_count': HEADS,
    'attention.head_count_kv': HEADS,
    'ssm.conv_kernel': 4,
    'ssm.inner_size': WIDTH,
    'ssm.state_size': HEAD,
    'ssm.time_step_rank': HEADS,
    'ssm.group_count': HEADS,
  };
  const metadata: Metadata = {
    'general.architecture': 'qwen35',
    ...Object.fromEntries(Object.entries(sizes).map(([key, u32]) => [`qwen35.${key}`, { u32 }])),
    'qwen35.attention.layer_norm_rms_epsilon': { f32: 1e-6 },
    'qwen35.rope.dimension_sections': Int32Array.of(6, 5, 5, 0),
    'tokenizer.ggml.model': 'gpt2',
    'tokenizer.ggml.pre': 'qwen35',
    'tokenizer.ggml.tokens': tokens,
    'tokenizer.ggml.token_type': Int32Array.from(
      tokens,
      (token) => TOKEN_TYPE[CONTROLS.includes(token) ? 'control' : 'normal'],
    ),
    'tokenizer.ggml.merges': ['t h'],
    'tokenizer.ggml.eos_token_id': { u32: tokens.indexOf('<|im_end|>') },
    'tokenizer.ggml.add_bos_token': false,
    'tokenizer.chat_template':
      "{% for turn in messages %}{{ '<|im_start|>' + turn.role + '\n' + turn.content + '<|im_end|>\n' }}{% endfor %}" +
      "{{ '<|im_start|>assistant\n<think>\n\n</think>\n\n' }}",
  };
  const shapes: [string, number[]][] = [
    ['token_embd.weight', [tokens.length, WIDTH]],
    ['output_norm.weight', [WIDTH]],
    ...Array.from({ length: LAYERS }, (_, layer) => shapesOfLayer(layer)).flat(),
  ];
  const random = seededRandom(1);
  const data = shapes.flatMap(([name, [rows, columns = 1]]) => {
    // A slow decay, so that the answer depends on all that was read.
    const weight = () => (name.endsWith('ssm_a') ? -0.01 : name.includes('norm') ? 1 : random.between(-0.3, 0.3));
    const bytes = F32.encode(Float32Array.from({ length: rows! * columns }, weight));
    return [bytes, paddingAfter(bytes.length)];
  });
  return Buffer.concat([
    ggufHeader(
      metadata,
      shapes.map(([name, shape]) => ({ name, shape, encoding: F32 })),
    ),
    ...data,
  ]);
}

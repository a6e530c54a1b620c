const bfloat = (value: number) => new Uint32Array(Float32Array.of(value).buffer)[0]! >>> 16;

/** A safetensors file with a tensor of each kind. The last one's 32 weights are all 1. */
export function tinyWeights(): Buffer {
  const shapes = {
    'model.embed_tokens.weight': [2100, 32],
    'model.layers.0.self_attn.q_proj.weight': [32, 32],
    'model.layers.0.mlp.up_proj.weight': [33, 32],
    'model.norm.weight': [32],
  };
  const index: Record<string, object> = {};
  let size = 0;
  const data = Object.entries(shapes).map(([key, shape]) => {
    const length = shape.reduce((count, side) => count * side);
    index[key] = { dtype: 'BF16', shape, data_offsets: [size, (size += length * 2)] };
    return Buffer.from(Uint16Array.from({ length }, (_, i) => bfloat(shape.length === 1 ? 1 : Math.sin(i))).buffer);
  });
  const header = Buffer.from(JSON.stringify(index));
  return Buffer.concat([Buffer.from(BigUint64Array.of(BigInt(header.length)).buffer), header, ...data]);
}

/** A model's files as a hub has them under `folder`. */
export const tinyRepository = (folder: string, weights: Buffer | null = tinyWeights()): Record<string, Buffer> => ({
  [`${folder}/config.json`]: Buffer.from('{"model_type": "llama", "hidden_size": 32, "num_attention_heads": 4}'),
  [`${folder}/tokenizer.json`]: Buffer.from('{"added_tokens": [], "model": {"vocab": {"a": 0}, "merges": []}}'),
  [`${folder}/tokenizer_config.json`]: Buffer.from('{"chat_template": ""}'),
  ...(weights && { [`${folder}/model.safetensors`]: weights }),
});

// Writes a GGUF of the default model's architecture and chat format, a few hundred kilobytes in size.

const WIDTH = 320;
const HEAD = 32;
const SLIDING_WINDOW = 64;
const [CONTROL, USER_DEFINED, BYTE] = [3, 4, 6];
const CONTROLS = ['<unk>', '<bos>', '<eos>', '<|turn>', '<turn|>', '<|think|>'];

const u32 = value => Buffer.from(Uint32Array.of(value).buffer);
const u64 = value => Buffer.from(BigUint64Array.of(BigInt(value)).buffer);
const f32 = value => Buffer.from(Float32Array.of(value).buffer);
const string = text => Buffer.concat([u64(Buffer.byteLength(text)), Buffer.from(text)]);
const padded = bytes => Buffer.concat([bytes, Buffer.alloc(-bytes.length & 31)]);

const TYPES = {
  uint: [4, u32],
  int: [5, u32],
  float: [6, f32],
  bool: [7, value => Buffer.of(Number(value))],
  string: [8, string],
};

function entry([key, type, value]) {
  const [id, encode] = TYPES[type];
  const body = Array.isArray(value)
    ? [u32(9), u32(id), u64(value.length), ...value.map(encode)]
    : [u32(id), encode(value)];
  return Buffer.concat([string(key), ...body]);
}

function gguf(metadata, tensors) {
  let offset = 0;
  const infos = tensors.map(([name, shape, values]) => {
    const info = [
      string(`${name}.weight`),
      u32(shape.length),
      ...shape.map(u64),
      u32(0),
      u64(offset),
    ];
    offset += padded(Buffer.from(values.buffer)).length;
    return Buffer.concat(info);
  });
  const counts = [u32(3), u64(tensors.length), u64(metadata.length)];
  const header = Buffer.concat([Buffer.from('GGUF'), ...counts, ...metadata.map(entry), ...infos]);
  return Buffer.concat(
    [header, ...tensors.map(([, , values]) => Buffer.from(values.buffer))].map(padded)
  );
}

export const byteToken = byte => `<0x${byte.toString(16).toUpperCase().padStart(2, '0')}>`;

/**
 * Each of `chains` lists tokens that the model writes one after another; a word in it becomes a
 * token of its own. With none the weights are seeded noise, so every earlier token sways the reply.
 */
export function tinyModel(chains = []) {
  const bytes = Array.from({ length: 256 }, (_, byte) => byteToken(byte));
  const tokens = [...new Set([...CONTROLS, ...bytes, ...chains.flat()])];
  const kind = token =>
    CONTROLS.includes(token) ? CONTROL : bytes.includes(token) ? BYTE : USER_DEFINED;

  let seed = 1;
  const noise = () => ((seed = (seed * 48271) % 2147483647) / 2147483647 - 0.5) / 4;
  const tensor = (name, shape, fill) => {
    const size = shape.reduce((a, b) => a * b);
    return [
      name,
      shape,
      Float32Array.from({ length: size }, (_, at) =>
        fill(at % shape[0], Math.floor(at / shape[0]))
      ),
    ];
  };
  const ones = (name, size) => tensor(name, [size], () => 1);
  const matrix = (name, shape, scripted = () => 0) =>
    tensor(name, shape, chains.length > 0 ? scripted : noise);
  const next = new Map(
    chains.flatMap(chain => chain.slice(1).map((token, at) => [chain[at], token]))
  );

  const block = at => [
    ...['attn_norm', 'post_attention_norm', 'ffn_norm', 'post_ffw_norm'].map(name =>
      ones(`blk.${at}.${name}`, WIDTH)
    ),
    ...['attn_q_norm', 'attn_k_norm'].map(name => ones(`blk.${at}.${name}`, HEAD)),
    ...['attn_q', 'attn_k', 'attn_v', 'ffn_gate', 'ffn_up'].map(name =>
      matrix(`blk.${at}.${name}`, [WIDTH, HEAD])
    ),
    ...['attn_output', 'ffn_down'].map(name => matrix(`blk.${at}.${name}`, [HEAD, WIDTH])),
  ];
  const sizes = {
    block_count: 2,
    context_length: 4096,
    embedding_length: WIDTH,
    embedding_length_per_layer_input: 0,
    feed_forward_length: HEAD,
    'attention.head_count': 1,
    'attention.head_count_kv': 1,
    'attention.key_length': HEAD,
    'attention.value_length': HEAD,
    'attention.key_length_swa': HEAD,
    'attention.value_length_swa': HEAD,
    'attention.sliding_window': SLIDING_WINDOW,
  };
  return gguf(
    [
      ['general.architecture', 'string', 'gemma4'],
      ...Object.entries(sizes).map(([key, value]) => [`gemma4.${key}`, 'uint', value]),
      ['gemma4.attention.sliding_window_pattern', 'bool', [true, false]],
      ['gemma4.attention.layer_norm_rms_epsilon', 'float', 1e-6],
      ['tokenizer.ggml.model', 'string', 'llama'],
      ['tokenizer.ggml.tokens', 'string', tokens],
      ['tokenizer.ggml.token_type', 'int', tokens.map(kind)],
      ['tokenizer.ggml.add_space_prefix', 'bool', false],
    ],
    [
      matrix('token_embd', [WIDTH, tokens.length], (column, row) => Number(column === row)),
      matrix('output', [WIDTH, tokens.length], (column, row) =>
        Number(next.get(tokens[column]) === tokens[row])
      ),
      ones('output_norm', WIDTH),
      ones('rope_freqs', HEAD / 2),
      ...block(0),
      ...block(1),
    ]
  );
}

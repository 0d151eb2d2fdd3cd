import { type GGUFTypedMetadata, GGUFValueType, type MetadataValue } from '@huggingface/gguf';

import { chatTemplate } from '../chat-template';

const PRE_TOKENIZERS = { llama: 'smollm', smollm3: 'smaug-bpe' };

/** These files are hash-checked against the catalogue, so their shape is known. */
export interface LlamaFiles {
  config: {
    model_type: keyof typeof PRE_TOKENIZERS;
    num_hidden_layers: number;
    max_position_embeddings: number;
    hidden_size: number;
    intermediate_size: number;
    num_attention_heads: number;
    num_key_value_heads: number;
    rope_theta: number;
    rms_norm_eps: number;
    bos_token_id: number;
    eos_token_id: number;
  };
  tokenizer: {
    added_tokens: { id: number; content: string }[];
    model: { vocab: Record<string, number>; merges: (string | string[])[] };
  };
}

const TENSOR_NAMES: Record<string, string> = {
  embed_tokens: 'token_embd',
  norm: 'output_norm',
  lm_head: 'output',
  input_layernorm: 'attn_norm',
  q_proj: 'attn_q',
  k_proj: 'attn_k',
  v_proj: 'attn_v',
  o_proj: 'attn_output',
  post_attention_layernorm: 'ffn_norm',
  gate_proj: 'ffn_gate',
  up_proj: 'ffn_up',
  down_proj: 'ffn_down',
};
const TOKEN_TYPE = { normal: 1, control: 3 };
const FILE_TYPE_Q8_0 = 7;

export function ggufTensorName(name: string): string {
  const part = TENSOR_NAMES[/(\w+)\.weight$/.exec(name)?.[1] ?? ''];
  if (!part) throw new Error(`${name} is not a tensor of the llama architecture`);
  const layer = /\.layers\.(\d+)\./.exec(name)?.[1];
  return `${layer ? `blk.${layer}.` : ''}${part}.weight`;
}

/** Transformers rotates the two halves of a head against each other; llama.cpp, adjacent rows. */
export function interleaveHeads(
  matrix: Uint16Array,
  rowLength: number,
  headRows: number,
): Uint16Array {
  const result = new Uint16Array(matrix.length);
  for (let row = 0; row < matrix.length / rowLength; row += 1) {
    const inHead = row % headRows;
    const source = row - inHead + (inHead >> 1) + (inHead % 2) * (headRows / 2);
    result.set(matrix.subarray(source * rowLength, (source + 1) * rowLength), row * rowLength);
  }
  return result;
}

export function ggufMetadata(
  { config, tokenizer }: LlamaFiles,
  tensors: number,
): GGUFTypedMetadata {
  const { ARRAY, BOOL, FLOAT32, INT32, STRING, UINT32, UINT64 } = GGUFValueType;
  const field = (type: GGUFValueType, value: MetadataValue, subType?: GGUFValueType) => ({
    type,
    value,
    subType,
  });
  const { model_type: architecture } = config;
  const tokens: string[] = [];
  for (const [token, id] of Object.entries(tokenizer.model.vocab)) tokens[id] = token;
  for (const { id, content } of tokenizer.added_tokens) tokens[id] = content;
  const merges = tokenizer.model.merges.map((pair) => [pair].flat().join(' '));
  const controls = new Set(tokenizer.added_tokens.map(({ id }) => id));
  const tokenTypes = tokens.map((_, id) => TOKEN_TYPE[controls.has(id) ? 'control' : 'normal']);

  const fields: Record<string, ReturnType<typeof field>> = {
    version: field(UINT32, 3),
    tensor_count: field(UINT64, BigInt(tensors)),
    'general.architecture': field(STRING, architecture),
    'general.file_type': field(UINT32, FILE_TYPE_Q8_0),
    'general.quantization_version': field(UINT32, 2),
    [`${architecture}.block_count`]: field(UINT32, config.num_hidden_layers),
    [`${architecture}.context_length`]: field(UINT32, config.max_position_embeddings),
    [`${architecture}.embedding_length`]: field(UINT32, config.hidden_size),
    [`${architecture}.feed_forward_length`]: field(UINT32, config.intermediate_size),
    [`${architecture}.attention.head_count`]: field(UINT32, config.num_attention_heads),
    [`${architecture}.attention.head_count_kv`]: field(UINT32, config.num_key_value_heads),
    [`${architecture}.attention.layer_norm_rms_epsilon`]: field(FLOAT32, config.rms_norm_eps),
    [`${architecture}.rope.dimension_count`]: field(
      UINT32,
      config.hidden_size / config.num_attention_heads,
    ),
    [`${architecture}.rope.freq_base`]: field(FLOAT32, config.rope_theta),
    [`${architecture}.vocab_size`]: field(UINT32, tokens.length),
    'tokenizer.ggml.model': field(STRING, 'gpt2'),
    'tokenizer.ggml.pre': field(STRING, PRE_TOKENIZERS[architecture]),
    'tokenizer.ggml.tokens': field(ARRAY, tokens, STRING),
    'tokenizer.ggml.token_type': field(ARRAY, tokenTypes, INT32),
    'tokenizer.ggml.merges': field(ARRAY, merges, STRING),
    'tokenizer.ggml.bos_token_id': field(UINT32, config.bos_token_id),
    'tokenizer.ggml.eos_token_id': field(UINT32, config.eos_token_id),
    'tokenizer.ggml.add_bos_token': field(BOOL, false),
    'tokenizer.ggml.add_space_prefix': field(BOOL, false),
    'tokenizer.chat_template': field(STRING, chatTemplate(architecture)),
  };
  return fields as GGUFTypedMetadata;
}

import { readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { GGMLQuantizationType, gguf } from '@huggingface/gguf';
import * as fc from 'fast-check';

import { convertToGguf } from '@/apps/api/src/model/embedded/convert/convert';
import { quantise } from '@/apps/api/src/model/embedded/convert/quantise';

import { tempFolder } from './support/process';

function dequantise(block, width) {
  const bits = block[0] + 256 * block[1];
  const [exponent, fraction] = [(bits >> 10) & 31, (bits & 1023) / 1024];
  const scale = exponent ? (1 + fraction) * 2 ** (exponent - 15) : fraction * 2 ** -14;
  const bytes = [...block.subarray(2, 2 + width * 4)];
  const nibbles = [0, 4].flatMap((shift) => bytes.map((byte) => ((byte >> shift) & 15) - 8));
  return Array.from(
    width === 8 ? Int8Array.from(bytes) : nibbles,
    (step) => step * (bits >> 15 ? -scale : scale),
  );
}

function safetensors(tensors) {
  const header = { __metadata__: { format: 'pt' } };
  const halves = [];
  for (const [name, shape, values] of tensors) {
    header[name] = {
      dtype: 'BF16',
      shape,
      data_offsets: [halves.length * 2, (halves.length + values.length) * 2],
    };
    halves.push(...new Uint32Array(Float32Array.from(values).buffer).map((bits) => bits >>> 16));
  }
  const json = Buffer.from(JSON.stringify(header));
  const length = Buffer.alloc(8);
  length.writeUInt32LE(json.length);
  return Buffer.concat([length, json, Buffer.from(Uint16Array.from(halves).buffer)]);
}

test.each([8, 4])('%i-bit weights come back within a step of what they were', (width) => {
  const block = fc.array(fc.integer({ min: -1000, max: 1000 }), { minLength: 32, maxLength: 32 });
  fc.assert(
    fc.property(block, fc.constantFrom(0, 1e-5, 1e-3, 1), (steps, unit) => {
      const weights = Float32Array.from(steps, (step) => step * unit);
      const allowed = Math.max(...weights.map(Math.abs)) / (2 ** (width - 1) - 1) + 4e-6;
      const errors = dequantise(quantise(weights, width), width).map((value, index) =>
        Math.abs(value - weights[index]),
      );
      expect(Math.max(...errors)).toBeLessThanOrEqual(allowed);
    }),
    { seed: 3 },
  );
});

test.each([
  ['llama', 'smollm', 'a a'],
  ['smollm3', 'smaug-bpe', ['a', 'a']],
])('%s shards become one GGUF file with llama.cpp’s layout', async (architecture, pre, merge) => {
  const folder = tempFolder();
  const write = (name, value) => writeFileSync(join(folder, name), JSON.stringify(value));
  write('config.json', {
    model_type: architecture,
    num_hidden_layers: 1,
    max_position_embeddings: 64,
    hidden_size: 32,
    intermediate_size: 64,
    num_attention_heads: 8,
    num_key_value_heads: 2,
    rope_theta: 1000,
    rms_norm_eps: 1e-5,
    bos_token_id: 0,
    eos_token_id: 0,
  });
  write('tokenizer.json', {
    added_tokens: [
      { id: 0, content: '<end>' },
      { id: 3, content: '<think>' },
    ],
    model: { vocab: { '<end>': 0, a: 1, 7: 2 }, merges: [merge] },
  });
  const rowNumbers = Array.from({ length: 8 * 32 }, (_, index) => index >> 5);
  [
    ['model.layers.0.self_attn.q_proj.weight', [8, 32], rowNumbers],
    ['model.norm.weight', [32], Array(32).fill(1.5)],
    ['model.embed_tokens.weight', [4, 32], Array(128).fill(1)],
  ].forEach((tensor, shard) =>
    writeFileSync(join(folder, `model-${shard}.safetensors`), safetensors([tensor])),
  );

  await convertToGguf(folder, join(folder, 'model.gguf'), 4, () => {});
  const file = readFileSync(join(folder, 'model.gguf'));
  rmSync(folder, { recursive: true });
  const parsed = await gguf('https://model.example/model.gguf', {
    fetch: async () => new Response(file),
  });
  const data = file.subarray(Number(parsed.tensorDataOffset));

  expect(parsed.metadata).toMatchObject({
    'tokenizer.ggml.tokens': ['<end>', 'a', '7', '<think>'],
    'general.architecture': architecture,
    [`${architecture}.block_count`]: 1,
    'tokenizer.ggml.pre': pre,
    'tokenizer.ggml.merges': ['a a'],
    'tokenizer.ggml.token_type': [3, 1, 1, 3],
  });
  expect(
    parsed.tensorInfos.map(({ name, shape, dtype, offset }) => [
      name,
      shape.join(),
      dtype,
      Number(offset),
    ]),
  ).toEqual([
    ['blk.0.attn_q.weight', '32,8', GGMLQuantizationType.Q4_0, 0],
    ['output_norm.weight', '32', GGMLQuantizationType.F32, 160],
    ['token_embd.weight', '32,4', GGMLQuantizationType.Q8_0, 288],
  ]);
  const rows = Array.from({ length: 8 }, (_, row) =>
    Math.round(dequantise(data.subarray(row * 18), 4)[0]),
  );
  expect(rows).toEqual([0, 2, 1, 3, 4, 6, 5, 7]);
  expect(data.readFloatLE(160)).toBe(1.5);
});

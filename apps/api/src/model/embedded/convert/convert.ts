import { createWriteStream } from 'node:fs';
import { open, readdir, readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { pipeline } from 'node:stream/promises';

import { GGMLQuantizationType, serializeGgufMetadata } from '@huggingface/gguf';

import { ggufMetadata, ggufTensorName, interleaveHeads, type LlamaFiles } from './llama-layout';
import { type Bits, quantise, quantisedBytes, widenBfloat16 } from './quantise';

const ALIGNMENT = 32;
/** Small enough that the relay keeps answering `/health` while it converts. */
const SLICE_HEADS = 4;
/** These suffer most from 4 bits, and cost little time at 8. */
const DELICATE = /embed_tokens|lm_head|[kv]_proj/;

interface Tensor {
  name: string;
  shape: number[];
  weights: number;
  /** Undefined for the small vectors, which stay as floats. */
  bits: Bits | undefined;
  /** The safetensors file that holds its data, and where that starts. */
  shard: string;
  position: number;
}

type SafetensorsHeader = Record<
  string,
  { dtype: string; shape: number[]; data_offsets: [number, number] }
>;

const paddingAfter = (bytes: number) => Buffer.alloc(-bytes & (ALIGNMENT - 1));
const storedBytes = (tensor: Tensor) =>
  tensor.bits ? quantisedBytes(tensor.weights, tensor.bits) : tensor.weights * 4;
const uint32 = (value: number) => Buffer.from(Uint32Array.of(value).buffer);
const uint64 = (value: number) => Buffer.from(BigUint64Array.of(BigInt(value)).buffer);

async function readBytes(path: string, position: number, length: number): Promise<Buffer> {
  const file = await open(path);
  const { buffer, bytesRead } = await file
    .read(Buffer.alloc(length), 0, length, position)
    .finally(() => file.close());
  if (bytesRead < length) throw new Error('The safetensors file is cut short');
  return buffer;
}

async function listTensors(shard: string, layerBits: Bits): Promise<Tensor[]> {
  const headerBytes = Number((await readBytes(shard, 0, 8)).readBigUInt64LE());
  const header = JSON.parse(String(await readBytes(shard, 8, headerBytes))) as SafetensorsHeader;
  return Object.entries(header)
    .filter(([name]) => name !== '__metadata__')
    .map(([name, { dtype, shape, data_offsets: offsets }]) => {
      if (dtype !== 'BF16') throw new Error(`${name} is ${dtype}, and only BF16 can be converted`);
      const weights = (offsets[1] - offsets[0]) / 2;
      const matrixBits = DELICATE.test(name) ? 8 : layerBits;
      const bits = shape.length > 1 ? matrixBits : undefined;
      return {
        name: ggufTensorName(name),
        shape,
        weights,
        bits,
        shard,
        position: 8 + headerBytes + offsets[0],
      };
    });
}

async function readLlamaFiles(folder: string): Promise<LlamaFiles> {
  const read = async <T>(name: string) =>
    JSON.parse(await readFile(join(folder, name), 'utf8')) as T;
  return {
    config: await read('config.json'),
    tokenizer: await read('tokenizer.json'),
  };
}

function ggufHeader(files: LlamaFiles, tensors: Tensor[]): Buffer {
  const parts = [serializeGgufMetadata(ggufMetadata(files, tensors.length), { alignment: 1 })];
  let offset = 0;
  for (const tensor of tensors) {
    const { name, shape } = tensor;
    const type = tensor.bits ? GGMLQuantizationType[`Q${tensor.bits}_0`] : GGMLQuantizationType.F32;
    parts.push(uint64(name.length), Buffer.from(name), uint32(shape.length));
    parts.push(...shape.toReversed().map(uint64), uint32(type), uint64(offset));
    offset += storedBytes(tensor) + paddingAfter(storedBytes(tensor)).length;
  }
  const header = Buffer.concat(parts);
  return Buffer.concat([header, paddingAfter(header.length)]);
}

/** Turns a folder of SmolLM safetensors, which are laid out like Llama's, into one GGUF file. */
export async function convertToGguf(
  folder: string,
  target: string,
  bits: Bits,
  onBytes: (done: number, total: number) => void,
): Promise<void> {
  const files = await readLlamaFiles(folder);
  const { hidden_size: width, num_attention_heads: heads } = files.config;
  const headRows = width / heads;
  const sliceWeights = SLICE_HEADS * headRows * width;
  const shards = (await readdir(folder)).filter((name) => name.endsWith('.safetensors')).sort();
  const listed = await Promise.all(shards.map((name) => listTensors(join(folder, name), bits)));
  const tensors = listed.flat();

  async function* contents() {
    const total = tensors.reduce((sum, tensor) => sum + storedBytes(tensor), 0);
    let done = 0;
    yield ggufHeader(files, tensors);
    for (const tensor of tensors) {
      for (let from = 0; from < tensor.weights; from += sliceWeights) {
        const length = Math.min(sliceWeights, tensor.weights - from);
        const slice = await readBytes(tensor.shard, tensor.position + from * 2, length * 2);
        const stored = new Uint16Array(slice.buffer);
        const weights = widenBfloat16(
          /attn_[qk]\./.test(tensor.name) ? interleaveHeads(stored, width, headRows) : stored,
        );
        const bytes = tensor.bits ? quantise(weights, tensor.bits) : new Uint8Array(weights.buffer);
        onBytes((done += bytes.length), total);
        yield bytes;
      }
      yield paddingAfter(storedBytes(tensor));
    }
  }

  await pipeline(contents, createWriteStream(target));
}

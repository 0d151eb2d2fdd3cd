import { availableParallelism, totalmem } from 'node:os';
import { basename } from 'node:path';

import { COACH_PERSONA, SHORT_PERSONA } from '@/content/prompts/persona';

import { personaPrompt } from '../../modules/coach/prompt';
import type { Settings } from '../../settings';
import { cacheFolder } from './cache';
import { type Machine, modelsFor } from './catalogue';
import { type Engine, loadEngine } from './engine';
import type { Preparation } from './preparation';
import { loadRuntime } from './runtime';
import { chooseWeights, fetchWeights } from './weights';

export const thisMachine = (): Machine => ({
  cores: availableParallelism(),
  memoryGb: Math.min(totalmem(), process.constrainedMemory() || Infinity) / 2 ** 30,
  // Only the Apple silicon build that gets installed uses a GPU.
  hasGpu: process.platform === 'darwin' && process.arch === 'arm64',
});

export async function prepareEngine(settings: Settings, preparation: Preparation): Promise<Engine> {
  // First, because it takes seconds and decides whether the slow steps are worth starting.
  const weights = await chooseWeights(settings, modelsFor(thisMachine()));
  preparation.onModel(basename(weights.path, '.gguf'));
  const runtime = await loadRuntime(cacheFolder(settings), preparation);
  await fetchWeights(weights, settings.HF_ENDPOINT, preparation);

  preparation.onProgress('loading');
  const engine = await loadEngine(runtime, weights.path, settings, preparation.signal);
  const persona = settings.COACH_MODEL_SIZE === 'capable' ? COACH_PERSONA : SHORT_PERSONA;
  const opening = [
    { role: 'system', content: personaPrompt(persona) } as const,
    { role: 'user', content: 'Hello.' } as const,
  ];
  await engine.read(opening, preparation.signal);
  return engine;
}

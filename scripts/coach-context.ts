import { parseArgs } from 'node:util';

import { probe, setCoach } from '@/scripts/coach-context/converse';
import { loadUser } from '@/scripts/coach-context/device';
import { readHistories, type History } from '@/scripts/coach-context/history-file';
import { ensureWordTable } from '@/scripts/word-vectors/ensure';
import { setWordTable } from '@/services/recall';

async function printProbes(history: History, asks: boolean): Promise<void> {
  const fileIds = await loadUser(history);
  for (const { message } of history.probes) {
    const { care, request, sources, cards, names, changes, reply, firstTextMs } =
      await probe(message);
    const line = {
      history: history.id,
      message,
      care,
      request,
      sources: sources.map((source) => ({ ...source, id: fileIds.get(source.id) ?? source.id })),
      cards,
      names,
      changes,
      ...(asks && { reply, firstTextMs }),
    };
    console.log(JSON.stringify(line));
  }
}

async function main(): Promise<void> {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: { ask: { type: 'boolean', default: false } },
  });
  const [file, ...extra] = positionals;
  if (!file || extra.length > 0) throw new Error('Usage: npm run -s coach:context -- FILE [--ask]');
  const histories = await readHistories(file);
  setWordTable(await ensureWordTable());
  const relay = values.ask ? await import('@/scripts/coach-context/model-coach') : undefined;
  const model = await relay?.openModel();
  setCoach(model && relay?.coachOn(model));
  try {
    for (const history of histories) await printProbes(history, values.ask);
  } finally {
    await model?.close();
  }
}

main().catch((error: Error) => {
  console.error(error.message);
  process.exitCode = 1;
});

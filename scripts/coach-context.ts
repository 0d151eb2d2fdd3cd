import path from 'node:path';

import { needsCare } from '@/core/care';
import { addMessage, loadHistory, must, startSession } from '@/scripts/coach-context/device';
import { readHistories, type History } from '@/scripts/coach-context/history-file';
import { ensureWordTable } from '@/scripts/word-vectors/ensure';
import { briefCoach } from '@/services/briefing/brief';
import { maskRequest } from '@/services/names/mask-request';
import { setWordTable } from '@/services/recall';
import { sessionStore } from '@/services/records/coach';

async function printProbes(history: History): Promise<void> {
  const fileIds = await loadHistory(history);
  for (const { message } of history.probes) {
    const sessionId = await startSession();
    const messageId = await addMessage(sessionId, { role: 'user', text: message }, 'pending');
    const { context: plain, sources } = await must(briefCoach({ sessionId, messageId }));
    const { request: context } = await maskRequest(plain);
    await must(sessionStore.remove(sessionId));
    const line = {
      history: history.id,
      message,
      care: needsCare(message),
      request: { ...context, memory: context.memory ?? '', recall: context.recall ?? '' },
      sources: sources.map((source) => ({ ...source, id: fileIds.get(source.id) ?? source.id })),
    };
    console.log(JSON.stringify(line));
  }
}

async function main([file, ...extra]: string[]): Promise<void> {
  if (!file || extra.length > 0) throw new Error('Usage: npm run -s coach:context -- FILE');
  // npm runs a script from the project's root, wherever it was called.
  const histories = await readHistories(path.resolve(process.env.INIT_CWD ?? '', file)).catch(
    (error: Error) => Promise.reject(new Error(`Cannot read ${file}: ${error.message}`)),
  );
  setWordTable(await ensureWordTable());
  for (const history of histories) await printProbes(history);
}

main(process.argv.slice(2)).catch((error: Error) => {
  console.error(error.message);
  process.exitCode = 1;
});

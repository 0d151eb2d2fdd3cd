import * as fc from 'fast-check';

import { createMemoryStore } from '@/dev/memory-store';
import { gatherBackup } from '@/services/backup/gather';
import { importData } from '@/services/backup/import';
import { backupOf, type Backup } from '@/services/backup/portable';
import { deleteAllData } from '@/services/backup/transfer';
import { keepDraft } from '@/services/drafts';
import { launch, launchStore } from '@/services/launch';
import { saveCurrency } from '@/services/profile/details';
import { messageStore, sessionStore } from '@/services/records/coach';
import { entitlementStore, profileStore } from '@/services/records/profile';
import { simulationRunStore } from '@/services/records/tools';
import { createStorage } from '@/services/storage/create-storage';
import type { Stored } from '@/services/storage/failure';
import { ANDROID_ROW_BYTES, type Fault } from '@/test/support/faulty-store';
import { fixtureExport, fixtureRows, launchOn, valueOf } from '@/test/support/stored-data';

const sample = fixtureExport();
const SESSION = sample.sessions[0].id;
const ENTITLEMENT = 'leapwright:device/entitlement';
const BOUGHT = { [ENTITLEMENT]: fixtureRows()[ENTITLEMENT] };
const OVER_ROW_LIMIT = '€'.repeat(ANDROID_ROW_BYTES / 3 + 1);

/** What the user has. Runs stand for every paged list, since two of them fill a page. */
interface State {
  currency: string | null;
  runs: [id: string, feedback: string][];
  messages: string[];
  draft: string | null;
}
const NOTHING: State = { currency: null, runs: [], messages: [], draft: null };

const runOf = ([id, feedback]: State['runs'][0]) => ({
  ...sample.simulationRuns[0],
  transcript: [],
  id,
  feedback,
});
const messageOf = (id: string) => ({ ...sample.messages[1], id });

const stateOf = (
  data: Pick<Backup, 'profile' | 'simulationRuns' | 'messages'>,
  draft: string | null,
): State => ({
  currency: data.profile?.currency ?? null,
  runs: data.simulationRuns.map(({ id, feedback }) => [id, feedback]),
  messages: data.messages.map(({ id }) => id),
  draft,
});

/** What a new process would find, sharing no memory with the app under test. */
async function onDisk(rows: Map<string, string>): Promise<State> {
  const fresh = createStorage(createMemoryStore(new Map(rows)));
  await valueOf(fresh.gateway.open());
  const data = {
    profile: await valueOf(fresh.documents.read(profileStore.spec)),
    simulationRuns: await valueOf(fresh.pages(simulationRunStore.spec).readAll()),
    messages: await valueOf(fresh.pages(messageStore(SESSION).spec).readAll()),
  };
  return stateOf(data, JSON.parse((await valueOf(fresh.gateway.read('drafts/note'))) ?? 'null'));
}

async function onScreen(draft: string | null): Promise<State> {
  const data = {
    profile: await valueOf(profileStore.load()),
    simulationRuns: [...(await valueOf(simulationRunStore.load()))],
    messages: [...(await valueOf(messageStore(SESSION).load()))],
  };
  return stateOf(data, draft);
}

/** Each gives the state that success promises, and the call. `mark` is new at every step. */
type Use = (state: State, mark: string, pick: number) => [State, () => Promise<Stored>];

const importing: Use = (_state, mark, pick) => {
  const ids = Array.from({ length: pick }, (_, at) => `${mark}-${at}`);
  const next: State = {
    currency: 'EUR',
    runs: ids.map((id) => [id, mark]),
    messages: ids,
    draft: null,
  };
  const { profile, sessions, exportedAt } = sample;
  const parts = {
    profile,
    sessions,
    simulationRuns: next.runs.map(runOf),
    messages: ids.map(messageOf),
  };
  return [next, () => importData(backupOf(parts, exportedAt))];
};

const idAt = ({ runs }: State, pick: number) => runs[pick % runs.length]?.[0] ?? 'absent';

const USES: Record<string, Use> = {
  add: (state, mark) => [
    { ...state, runs: [...state.runs, [mark, 'new']] },
    () => simulationRunStore.add(runOf([mark, 'new'])),
  ],
  save(state, mark, pick) {
    const saved: State['runs'][0] = [state.runs[pick]?.[0] ?? mark, mark];
    const runs = pick < state.runs.length ? state.runs.with(pick, saved) : [...state.runs, saved];
    return [{ ...state, runs }, () => simulationRunStore.save(runOf(saved))];
  },
  remove: (state, _mark, pick) => [
    { ...state, runs: state.runs.filter(([id]) => id !== idAt(state, pick)) },
    () => simulationRunStore.remove(idAt(state, pick)),
  ],
  send: (state, mark) => [
    { ...state, messages: [...state.messages, mark] },
    async () => {
      const opened = await sessionStore.save(sample.sessions[0]);
      return opened.ok ? messageStore(SESSION).add(messageOf(mark)) : opened;
    },
  ],
  clearThread: (state) => [{ ...state, messages: [] }, () => messageStore(SESSION).removeAll()],
  relabel(state, _mark, pick) {
    const currency = ['GBP', 'USD', 'JPY'][pick % 3];
    return [{ ...state, currency: state.currency && currency }, () => saveCurrency(currency)];
  },
  type(state, mark, pick) {
    const draft = pick === 5 && state.draft ? OVER_ROW_LIMIT : mark;
    return [{ ...state, draft }, () => keepDraft('note', draft)];
  },
  importing,
  saveDuringImport(state, mark, pick) {
    const [next, call] = importing(state, mark, pick);
    const stale = state.runs[0];
    const late = () => stale && simulationRunStore.save(runOf(stale));
    return [next, async () => (await Promise.all([call(), late()]))[0]];
  },
  deleteAll: () => [NOTHING, deleteAllData],
  exporting: (state) => [
    state,
    async () => {
      const backup = await gatherBackup();
      const claimsToBeWhole = backup.ok && backup.value.damaged.length === 0;
      if (claimsToBeWhole) expect(stateOf(backup.value, state.draft)).toEqual(state);
      return backup;
    },
  ],
  relaunch: (state) => [state, async () => ({ ok: true, value: await launch() })],
};

const faults: fc.Arbitrary<Fault> = fc.oneof(
  fc.constant({ kind: 'none' as const }),
  fc.record({
    kind: fc.constant('reads' as const),
    after: fc.nat(12),
    failing: fc.constantFrom(1, 2, 99),
  }),
  fc.record({ kind: fc.constant('full' as const), room: fc.constantFrom(0, 1, 200, 900, 2000) }),
  fc.record({ kind: fc.constant('kill' as const), after: fc.oneof(fc.nat(1), fc.nat(24)) }),
);

const steps = fc.array(
  fc.record({ use: fc.constantFrom(...Object.keys(USES)), pick: fc.nat(7), fault: faults }),
  { minLength: 4, maxLength: 12 },
);

test('over 1,000 runs with faults, nothing shown as saved is lost and no swap is half done', async () => {
  const seen = new Set<string>();
  const property = fc.asyncProperty(steps, async (script) => {
    const disk = await launchOn(BOUGHT);
    const [opening, fillDevice] = importing(NOTHING, 'first', 4);
    await valueOf(fillDevice());
    let state = opening;

    for (const [number, { use, pick, fault }] of script.entries()) {
      const [promised, call] = USES[use](state, `step-${number}`, pick);
      disk.setFault(fault);
      const outcome = await call();
      const killed = fault.kind === 'kill' && disk.hasStruck();
      if (disk.hasStruck()) seen.add(`${use} ${fault.kind} ${outcome.ok ? 'done' : 'undone'}`);
      if (!outcome.ok) seen.add(outcome.error);
      if (!outcome.ok && !disk.hasStruck()) expect(outcome.error).toBe('too-large');
      disk.setFault({ kind: 'none' });

      if (outcome.ok) state = promised;
      const found = await onDisk(disk.rows);
      // A deletion that was asked for and then interrupted may already have taken effect.
      if (killed && use === 'clearThread' && found.messages.length === 0) state = promised;
      expect(found).toEqual(state);
      if (killed) await launch();
      // Looking mends a failed read, so half the time the next use has to cope unaided.
      if (pick % 2 === 0) expect(await onScreen(state.draft)).toEqual(state);
    }

    await launch();
    expect(launchStore.getState()).toBe('ready');
    expect(await onScreen(state.draft)).toEqual(state);
    expect(entitlementStore.state.getState().value.fullUnlock).toBe(true);
    const generations = new Set([...disk.rows.keys()].flatMap((key) => key.match(/:g\d+:/) ?? []));
    expect(generations.size).toBeLessThanOrEqual(1);
  });
  await fc.assert(property, { seed: 20270107, numRuns: 1000 });

  // The runs prove little unless the faults struck on both sides of each swap.
  expect([...seen]).toEqual(
    expect.arrayContaining([
      ...['importing kill done', 'importing kill undone', 'importing full undone'],
      ...['deleteAll kill done', 'deleteAll kill undone', 'importing reads undone'],
      ...['add kill undone', 'add full undone', 'save reads undone', 'too-large'],
    ]),
  );
  expect(seen).not.toContain('deleteAll full undone');
}, 120_000);

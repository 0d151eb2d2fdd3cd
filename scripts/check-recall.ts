import { evidenceFigure } from '@/bench/recall/evidence';
import { buried, historiesNamed } from '@/bench/recall/histories';
import { printTable } from '@/bench/report';
import { ensureWordTable } from '@/scripts/word-vectors/ensure';

async function meetsFloor(): Promise<boolean> {
  if (!(await ensureWordTable())) {
    console.error('The recall floor needs the real word table: run "npm run word-table".');
    return false;
  }
  const held = historiesNamed('held-');
  const figures = [
    { ...evidenceFigure('16 sessions', held), atLeast: 95 },
    { ...evidenceFigure('64 sessions', buried(held)), atLeast: 80 },
  ];
  printTable('Held-out evidence that reaches the model', figures);
  return figures.every(({ value, atLeast }) => value >= atLeast);
}

void meetsFloor().then((met) => {
  process.exitCode = met ? 0 : 1;
});

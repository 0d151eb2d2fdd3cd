export { excerptOf } from '@/core/recall/excerpt';
export { searchGuide, type GuideMatch } from '@/core/recall/guide';
export {
  packPassages,
  resolveHits,
  lastingStatements,
  type PackedPassages,
} from '@/core/recall/pack';
export { rankPassages } from '@/core/recall/rank';
export { searchSources } from '@/core/recall/search';
export * from '@/core/recall/types';
export { buildIndex, type WordIndex } from '@/core/recall/word-index';
export { readWordTable, type WordTable } from '@/core/recall/word-table';
export { splitWords, termsOf } from '@/core/recall/words';

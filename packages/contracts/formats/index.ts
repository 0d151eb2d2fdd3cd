import type { ReplyFormat } from '../requests';
import { CHANGES_JSON_SCHEMA } from './changes';
import { NICHES_JSON_SCHEMA, SCORE_JSON_SCHEMA } from './tools';

export { ENDING_JSON_SCHEMA } from './ending';

/** A request names its format, so that no caller can hand the model a grammar of their own. */
export const JSON_SCHEMAS: Record<ReplyFormat, object> = {
  score: SCORE_JSON_SCHEMA,
  niches: NICHES_JSON_SCHEMA,
  changes: CHANGES_JSON_SCHEMA,
};

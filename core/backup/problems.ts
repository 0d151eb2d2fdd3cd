import type { ZodIssue } from 'zod';

import { NOT_A_MOMENT } from '@/core/records/fields';
import { withThousands } from '@/core/text/counts';

/** What a phone can hold in memory while it checks the file. */
export const MAX_IMPORT_MB = 50;

export const IMPORT_PROBLEMS = {
  tooLarge: `That file is over ${MAX_IMPORT_MB} MB, which is the most that Leapwright can import.`,
  unreadable: 'That file could not be opened. Save a copy on this device, then choose the copy.',
  empty: 'That file is empty. Export your data again, then choose the new file.',
  notText:
    'That file is not UTF-8 text, as an export is. If you edited it, save it again as UTF-8.',
  foreign: 'That file is not a Leapwright export. Look for a name that starts with “leapwright”.',
  cut: 'That file is cut short, so part of your data is missing. Copy or export it again.',
  malformed: 'That file is not valid JSON. It may have been edited, so try the original.',
  newer: 'That file was made by a newer Leapwright. Update this app, then import it.',
  noFormat: 'That file has no valid format number. It may have been edited, so try the original.',
} as const;

function reasonFor(issue: ZodIssue): string {
  switch (issue.code) {
    case 'invalid_type':
      if (issue.received === 'undefined') return 'is missing';
      return `should be of type ${issue.expected}, not ${issue.received}`;
    case 'invalid_enum_value':
    case 'invalid_union_discriminator':
      return `should be one of: ${issue.options.join(', ')}`;
    case 'invalid_string':
      if (issue.validation === 'date') return 'should be a date such as 2027-03-31';
      if (issue.message === NOT_A_MOMENT) return NOT_A_MOMENT;
      return 'is not written in the right form';
    case 'too_big': {
      const unit = { string: ' characters', array: ' items' }[issue.type as string] ?? '';
      return `is over the limit of ${withThousands(Number(issue.maximum))}${unit}`;
    }
    case 'too_small':
      if (issue.type === 'string') return 'is blank';
      return issue.type === 'array' ? `needs ${issue.minimum} items` : `is below ${issue.minimum}`;
    default:
      return `is not valid (${issue.message.replace(/\.$/, '')})`;
  }
}

/** Such as: In lead 3, “name” is blank. */
export function describeIssue(place: string, [issue]: readonly ZodIssue[]): string {
  const field = issue?.path.length ? `“${issue.path.join('.')}”` : 'the content';
  return `In ${place}, ${field} ${issue ? reasonFor(issue) : 'is not valid'}.`;
}

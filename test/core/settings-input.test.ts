import { confirmsDeletion } from '@/core/backup/confirmation';
import { inAppPath } from '@/core/in-app-path';

test.each(['DELETE', 'delete', ' Delete ', 'delete. ', 'D E L E T E', 'ＤＥＬＥＴＥ\u00a0'])(
  '"%s" confirms deleting',
  (typed) => expect(confirmsDeletion(typed)).toBe(true),
);

test.each(['', 'delet', 'deleted', 'do not delete', 'yes'])('"%s" does not', (typed) =>
  expect(confirmsDeletion(typed)).toBe(false),
);

test.each(['/coach', '/tools/brandscript', '/tools/offers/a%20b'])(
  '%s is a path in the app',
  (path) => expect(inAppPath(path)).toBe(path),
);

test.each([
  ['https://example.com'],
  ['//example'],
  ['/\\example'],
  ['tel:1'],
  ['/../a'],
  [''],
  [['/a', '/b']],
  [undefined],
])('%j is not', (value) => expect(inAppPath(value)).toBeUndefined());

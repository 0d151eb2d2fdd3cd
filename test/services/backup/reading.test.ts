import * as fc from 'fast-check';

import { IMPORT_PROBLEMS, MAX_IMPORT_MB } from '@/core/backup/problems';
import { checkBackup, readBackup } from '@/services/backup/import';
import { EXPORT_TEXT, fileOf, fixtureExport } from '@/test/support/stored-data';

const read = (content: string | Uint8Array) => readBackup(fileOf(content));
const refusal = (error: string) => ({ ok: false, error });

const reverseKeys = (_key: string, value: unknown) =>
  value && typeof value === 'object' && !Array.isArray(value)
    ? Object.fromEntries(Object.entries(value).reverse())
    : value;

const escapeAll = (text: string) =>
  text.replace(
    /[\u0080-\uffff]/g,
    (one) => `\\u${one.charCodeAt(0).toString(16).padStart(4, '0')}`,
  );

test.each([
  ['a byte-order mark', `\ufeff${EXPORT_TEXT}`],
  ['CRLF', EXPORT_TEXT.replaceAll('\n', '\r\n')],
  ['tabs', JSON.stringify(fixtureExport(), null, '\t')],
  ['no spacing', JSON.stringify(fixtureExport())],
  ['blank lines around it', `\n \n${EXPORT_TEXT}\r\n\r\n`],
  ['another key order', JSON.stringify(fixtureExport(), reverseKeys, 4)],
  ['escapes for all but ASCII', escapeAll(EXPORT_TEXT)],
])('an export saved again with %s reads the same', async (_how, text) => {
  expect(await read(text)).toEqual({ ok: true, value: fixtureExport() });
});

test.each<[keyof typeof IMPORT_PROBLEMS, string, string | Uint8Array]>([
  ['foreign', 'another app’s JSON', '{"app":"habits","format":1}'],
  ['foreign', 'a list', '[1, 2]'],
  ['foreign', 'null', 'null'],
  ['foreign', 'a spreadsheet', 'name,stage\nNoor,won\n'],
  ['empty', 'no bytes', ''],
  ['notText', 'a picture', Uint8Array.of(0x89, 0x50, 0x4e, 0x47)],
  ['notText', 'UTF-16', Buffer.from(`\ufeff${EXPORT_TEXT}`, 'utf16le')],
  ['notText', 'Latin-1', Buffer.from(EXPORT_TEXT, 'latin1')],
  ['malformed', 'a lost comma', EXPORT_TEXT.replace('"leapwright",', '"leapwright"')],
  ['malformed', 'two exports in one file', EXPORT_TEXT + EXPORT_TEXT],
  ['newer', 'format 3', '{"app":"leapwright","format":3,"everything":"differs"}'],
  ['noFormat', 'no format', '{"app":"leapwright"}'],
  ['noFormat', 'format 1.5', '{"app":"leapwright","format":1.5}'],
])('"%s" is the answer to %s', async (problem, _what, content) => {
  expect(await read(content)).toEqual(refusal(IMPORT_PROBLEMS[problem]));
});

test('a replacement character that the user really typed is no sign of a wrong encoding', async () => {
  expect(await read(EXPORT_TEXT.replace('Pays monthly', '\ufffd'))).toMatchObject({ ok: true });
});

test('a file cut at any byte is called cut', async () => {
  const bytes = Buffer.from(EXPORT_TEXT.trimEnd());
  const places = fc.integer({ min: 24, max: bytes.length - 1 });
  const midCharacter = bytes.indexOf('🎉') + 2;
  const betweenLists = bytes.indexOf(',\n  "leads"');
  await fc.assert(
    fc.asyncProperty(places, async (end) => {
      expect(await read(bytes.subarray(0, end))).toEqual(refusal(IMPORT_PROBLEMS.cut));
    }),
    {
      seed: 1,
      numRuns: 300,
      examples: [[midCharacter], [betweenLists], [betweenLists + 1], [bytes.length - 1]],
    },
  );
});

test('a file over the limit is refused unread, and one that cannot be read says so', async () => {
  const failing = jest.fn().mockRejectedValue(new Error('Gone'));
  const size = MAX_IMPORT_MB * 1_000_000;
  expect(await readBackup({ size: size + 1, text: failing })).toEqual(
    refusal(IMPORT_PROBLEMS.tooLarge),
  );
  expect(failing).not.toHaveBeenCalled();
  expect(await readBackup({ size, text: failing })).toEqual(refusal(IMPORT_PROBLEMS.unreadable));
});

test.each<[string, (file: any) => unknown]>([
  ['In lead 2, “name” is blank.', (file) => (file.leads[1].name = ' ')],
  ['In lead 1, “name” is missing.', (file) => delete file.leads[0].name],
  ['In offer 1, “price” is below 0.', (file) => (file.offers[0].price = -5)],
  [
    'In offer 1, “price” should be of type number, not string.',
    (file) => (file.offers[0].price = '9'),
  ],
  ['In rock 1, the content should be of type object, not null.', (file) => (file.rocks[0] = null)],
  [
    'In message 3, “role” should be one of: user, coach.',
    (file) => (file.messages[2].role = 'system'),
  ],
  [
    'In journal entry 2, “body” is over the limit of 5,000 characters.',
    (file) => (file.journalEntries[1].body = 'a'.repeat(5001)),
  ],
  [
    'In that file, “profile.leapDate” should be a date such as 2027-03-31.',
    (file) => (file.profile.leapDate = '2027-02-30'),
  ],
  [
    'In masked name 1, “forms.0.words” is over the limit of 100.',
    (file) => (file.formerNames[0].forms[0].words = 1e9),
  ],
  [
    'In lead 1, “createdAt” should be a time such as 2027-03-31T18:30:00Z.',
    (file) => (file.leads[0].createdAt = '2026-11-05T12:00:00+99:99'),
  ],
  ['The id “lead-1” is used twice: by lead 1 and lead 2.', (file) => (file.leads[1].id = 'lead-1')],
  ['In session 1, the id holds a broken character.', (file) => (file.sessions[0].id = '\ud83d')],
  ['Message 33 belongs to a session that is not in the file.', (file) => file.sessions.pop()],
  ['In that file, the list “rocks” is missing.', (file) => delete file.rocks],
])('%s', async (message, spoil) => {
  const file = fixtureExport();
  spoil(file);
  expect(await checkBackup(file)).toEqual(refusal(message));
});

test.each(['new', 'a%41'])(
  'a record with the id %s, which no link can open, is refused',
  async (id) => {
    const file = fixtureExport();
    file.offers[0].id = id;
    expect(await checkBackup(file)).toEqual(
      refusal('In offer 1, the id cannot be “new” or hold a % sign.'),
    );
  },
);

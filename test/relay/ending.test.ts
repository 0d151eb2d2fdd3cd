import * as fc from 'fast-check';

import { parseEnding, sessionEndingSchema, stripReasoning } from '@/packages/contracts';

const ENDING = { summary: 'We set a price.', nextStep: 'Send the quote.' };
const JSON_ENDING = JSON.stringify(ENDING);
const stepOf = (nextStep) => parseEnding(JSON.stringify({ ...ENDING, nextStep })).nextStep;
const wordsIn = (text) => text.split(/\s+/).filter(Boolean);
const sentence = (maxCount) => fc.lorem({ maxCount, size: 'max' }).map((words) => `Do ${words}.`);

describe('parseEnding', () => {
  test.each([
    JSON_ENDING,
    `\uFEFF\`\`\`json\r\n${JSON.stringify(ENDING, null, 2)}\r\n\`\`\``,
    `Here it is {as asked}:\n${JSON_ENDING}\nGood luck :}`,
    `<think>{"summary":"No.","nextStep":"Quit."}</think>${JSON_ENDING}`,
    `{"nextStep":"Quit."}\n</think>\n${JSON_ENDING}`,
    `The format is {"summary": "...", "nextStep": "..."}, so: ${JSON_ENDING}`,
    `[${JSON_ENDING}]`,
    `{"result": ${JSON_ENDING}}`,
    JSON.stringify(JSON_ENDING),
    '{"Summary": "We set a price.", "next_step": "Send the quote."}',
    "{summary: 'We set a price.', nextStep: 'Send the quote.',}",
    '{“summary”: “We set a price.”, “nextStep”: “Send the quote.”}',
    '{"summary": "We set\na price."\n"nextStep": "Send the quote." // one step\n}',
    '"summary": "We set a price.", "nextStep": "Send the quote."',
    '{"summary": "We set a price.", "nextStep": "Send the quote."',
    '{"summary": "We set a price.", "nextStep": "Send the quote. Then do not',
    '{"summary": "We set a price.", "nextStep": "Send the quote.", "no',
    '{"summary": ["We set", "a price."], "nextStep": {"action": "Send the quote."}}',
    '{"summary": "We set a price.", "nextSteps": ["Send the quote.", "Ring Sam."]}',
    '{"summary": "We set a price."}\nNext step: Send the quote.',
    'We set a price.\n\n- Send the quote.\n\n---\n',
    'We set a price.\r\n3) **Send the quote.**\r\n🙂',
    '```text\nWe set a price.\n- [ ] Send the quote.\n```',
    '**Summary:** We set a price.\n**Next step:** Send the quote.',
    'Summary: We set a price. Next step: Send the quote.',
    '## Summary\nWe set a price.\n## Next step\nSend the quote.\n\nGood luck!',
  ])('reads %j', (raw) => expect(parseEnding(raw)).toEqual(ENDING));

  test.each([
    '',
    '---',
    '<think>Send the quote.',
    '{}',
    '{"summary": "We set a price."}',
    '{"summary": "We set a price.", "nextStep": null}',
    '{"summary": "We set a price.", "nextStep": "Resign on',
    '```json\n{\n"summary": "We set a',
  ])('finds no step in %j', (raw) => expect(parseEnding(raw)).toBeNull());

  test('keeps quotation marks that the model forgot to escape', () => {
    expect(parseEnding('{"summary": "You said "maybe" twice.", "nextStep": "Decide."}')).toEqual({
      summary: 'You said "maybe" twice.',
      nextStep: 'Decide.',
    });
  });

  test('in plain text, the last line is the step even at the end of a list', () => {
    expect(parseEnding('Ideas:\n1. Ring Sam.\n2. Send the quote.').nextStep).toBe(
      'Send the quote.',
    );
  });

  test.each([
    '1. Send the quote.\n2. Ring Sam.',
    '1. Send the quote. 2. Ring Sam. 3. Rest.',
    'Do these: (1) Send the quote. (2) Ring Sam.',
    'Step 1: Send the quote. Step 2: Ring Sam.',
    'This week:\n- Send the quote.\n- Ring Sam.',
    '• Send the quote. • Ring Sam.',
    'Send the quote. Then ring Sam. Finally, rest.',
  ])('keeps one step of %j', (steps) => expect(stepOf(steps)).toBe('Send the quote.'));

  test.each([
    '3 calls to old clients by Friday.',
    '1.5 hours on the offer, e.g. on Sunday.',
    'Email Dr. Okafor at 9 a.m. about the £1,250.50 quote.',
    'Write to Sam. Ask for 20 minutes.',
    'Write down 3 prices: 1) $500 basic, 2) $900 standard and 3) $1,500 premium.',
    'Ask Sam about (1) budget and (2) timing.',
    'List your tiers: • basic • premium',
    'Notiere drei Preise: 1. Basis 2. Standard 3. Premium',
    'Fill in the {name} gap in your template.',
    '金曜日までに見積もりを送る。',
    'Отправьте предложение.',
  ])('leaves the step %j as it is', (step) => {
    expect([stepOf(step), parseEnding(`We met.\n${step}`).nextStep]).toEqual([step, step]);
  });

  test.each([
    [
      ['A fact.', { text: 'B fact.' }, { topic: 'hours', fact: 'C fact.' }, 'D fact.'],
      ['A fact.', 'B fact.', 'C fact.'],
    ],
    [[null, 7, {}, '', 'x'.repeat(500), 'A fact.', 'A fact.'], ['A fact.']],
    ['A fact.', ['A fact.']],
    [['None', 'N/A'], undefined],
    [42, undefined],
  ])('keeps only sound notes (%#)', (notes, kept) => {
    expect(parseEnding(JSON.stringify({ ...ENDING, notes }))).toEqual({ ...ENDING, notes: kept });
  });

  test('keeps the parts of one step that are on lines of their own', () => {
    expect(stepOf('Write down two prices:\n- $500\n- $900')).toBe(
      'Write down two prices: $500, $900',
    );
  });

  test('keeps each note beside the number of the one that it replaces', () => {
    const notes = ['None', 'A fact.', 'A fact.', 'B fact.', { text: 'C fact.', replaces: 2 }];
    expect(
      parseEnding(JSON.stringify({ ...ENDING, notes, replaces: [9, -1, 8, 4] })),
    ).toMatchObject({
      notes: ['A fact.', 'B fact.', 'C fact.'],
      replaces: [0, 4, 2],
    });
  });

  test('any text gives nothing or a valid ending', () => {
    const piece = fc.oneof(
      fc.string({ unit: 'binary' }),
      fc.json(),
      fc.constantFrom(
        '{',
        '}',
        '"',
        '\n',
        '\\',
        '"nextStep":',
        '"summary":',
        '"notes":[',
        '</think>',
        '```',
        '1. ',
      ),
    );
    fc.assert(
      fc.property(fc.array(piece), (pieces) => {
        expect(sessionEndingSchema.nullable().safeParse(parseEnding(pieces.join(''))).success).toBe(
          true,
        );
      }),
      { seed: 4, numRuns: 1000 },
    );
  });

  test('long endings come within the limits, and no word is cut', () => {
    fc.assert(
      fc.property(sentence(150), sentence(60), (summary, nextStep) => {
        const ending = parseEnding(JSON.stringify({ summary, nextStep }));
        for (const [kept, given, limit] of [
          [ending.summary, summary, 60],
          [ending.nextStep, nextStep, 25],
        ]) {
          expect(wordsIn(kept.replace(/…$/, ''))).toEqual(wordsIn(given).slice(0, limit));
        }
      }),
      { seed: 5 },
    );
  });

  test('JSON cut anywhere gives whole fields or nothing, and never loses a finished step', () => {
    const note = fc.oneof(sentence(5), fc.constant('Said "no", then: yes, [maybe] later'));
    const ending = fc.record({
      summary: note,
      nextStep: note,
      notes: fc.array(note, { maxLength: 3 }),
    });
    fc.assert(
      fc.property(ending, fc.constantFrom(0, 2), fc.boolean(), (given, indent, asObjects) => {
        const notes = asObjects ? given.notes.map((text) => ({ text })) : given.notes;
        const json = JSON.stringify({ ...given, notes }, null, indent);
        for (let length = 1; length <= json.length; length += 1) {
          const parsed = parseEnding(json.slice(0, length));
          if (!parsed && length < json.indexOf('"notes"')) continue;
          expect([json.slice(0, length), parsed]).toMatchObject([
            expect.anything(),
            { summary: given.summary, nextStep: given.nextStep },
          ]);
          expect(given.notes).toEqual(expect.arrayContaining(parsed.notes ?? []));
        }
      }),
      { seed: 6, numRuns: 40 },
    );
  });
});

describe('stripReasoning', () => {
  test.each([
    ['<think>a</think>\nGo.', 'Go.'],
    ['a\n</think>Go.', 'Go.'],
    ['Go.<THINKING>a</THINKING> Now.<think>b', 'Go. Now.'],
    ['[THINK]a[/THINK]Go.', 'Go.'],
    ['Go.</thi', 'Go.'],
    ['I think 3 < 4 <strong>here</strong> [1]', 'I think 3 < 4 <strong>here</strong> [1]'],
  ])('%j becomes %j', (raw, reply) => expect(stripReasoning(raw)).toBe(reply));

  test('a reply that is still arriving only ever shows the start of itself', () => {
    fc.assert(
      fc.property(fc.string(), sentence(8), (reasoning, reply) => {
        const raw = ` <think>${reasoning}</think>\n${reply}`;
        for (let length = 0; length < raw.length; length += 1) {
          expect(reply.startsWith(stripReasoning(raw.slice(0, length)))).toBe(true);
        }
        expect(stripReasoning(raw)).toBe(reply);
      }),
      { seed: 7 },
    );
  });
});

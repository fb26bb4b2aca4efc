import { readFileSync } from 'node:fs';
import { createSqlite } from '@tests/fakes/sqlite';
import { launchApp } from '@tests/support/testApp';
import { noteWords } from '@/utils/domain/search/noteMatch';
import { searchOver } from '@/utils/domain/search/search';
import { NO_FILTER } from '@/utils/domain/shelf';
import { selectAllProducts, selectShelf } from '../products/productsSlice';
import { deleteProduct } from '../products/productTasks';
import { selectStartupPhase } from '../startup/startupSlice';
import { searchNotes } from './searchNotes';

const releasedDatabase = version =>
  readFileSync(`tests/fixtures/${version}/database/beauty-log.sqlite`);

const search = (app, query, { status = 'reviewed', signal, ...changes } = {}) =>
  app.run(
    searchNotes,
    {
      query,
      products: ['reviewed', 'to_try'].flatMap(shelf => app.select(selectShelf, shelf, 'name')),
      status,
      alreadyFound: searchOver(app.select(selectAllProducts))(query),
      filter: NO_FILTER,
      limit: 10,
      ...changes,
    },
    signal,
  );

const linesFound = async (...request) =>
  (await search(...request)).matches.map(
    ({ line }) => `${line.before}[${line.match}]${line.after}`,
  );

async function launchWith(...contents) {
  const app = await launchApp();
  return [app, ...(await app.seed(contents))];
}

test.each([
  ['itch', 'Lovely smell.\nMade my scalp itch\nNever again', 'Made my scalp [itch]'],
  ['PERCHE', 'Non so perché pizzica', 'Non so [perché] pizzica'],
  ['crème', 'Die FUSSCREME klebt', 'Die FUSS[CREME] klebt'],
  ['loreal', 'Like the (L’Oréal) one', 'Like the ([L’Oréal]) one'],
  ['クリーム', '💄とても良い保湿くりーむです', '💄とても良い保湿[くりーむ]です'],
  ['ارغان', 'زيت أرغان', 'زيت [أرغان]'],
  ['no5', 'Smells like N°5', 'Smells like [N°5]'],
  ['n°5', 'Smells like no5', 'Smells like [no5]'],
  ['scalp my', 'My roots\nan itchy scalp', 'an itchy [scalp]'],
  ['shampoo itch', 'This shampoo\nitches', '[itch]es'],
  ['long-lasting', 'Very long lasting!', 'Very [long lasting]!'],
  ['long-las', 'Very long lasting!', 'Very [long las]ting!'],
  ['longlasting', 'Very long  lasting!', 'Very [long  lasting]!'],
  ['long lasting', 'Longlasting', 'Long[lasting]'],
  ['spf50', 'Only SPF 50+', 'Only [SPF 50]+'],
  ['spf5', 'Only SPF 50+', 'Only [SPF 5]0+'],
  ['spf 50', 'Only SPF50+', 'Only [SPF]50+'],
  ['washandgo', 'A wash and go day', 'A [wash and go] day'],
  ['lore', 'Like L’Oréal', 'Like [L’Oré]al'],
  ['red', 'Covered well, but I went red', 'Covered well, but I went [red]'],
  ['itch', 'It changed my itch', 'It changed my [itch]'],
  ['❤️', 'Lovely❤️💄', 'Lovely[❤️]💄'],
  ['2%', 'The 0.2% did nothing, 2% did', 'The 0.2% did nothing, [2]% did'],
  ['0,2', 'Only 0.2%', 'Only [0.2]%'],
  ['5', 'Shade 05', 'Shade 0[5]'],
  ['50', 'Only SPF50+', 'Only SPF[50]+'],
  ['q10', 'Has CoQ10', 'Has Co[Q10]'],
  ['breakouts', 'Gave me a breakout', 'Gave me a [breakout]'],
  ['breakout', 'Gave me breakouts', 'Gave me [breakout]s'],
  ['rashes', 'A rash, at once', 'A [rash], at once'],
  ['allergies', 'Set off my allergy\nBinned', 'Set off my [allergy]'],
  ['allergy', 'Bad for allergies', 'Bad for [allergies]'],
  ['lines', 'Lingers in a line', 'Lingers in a [line]'],
  ['shampoos stings', 'A sting', 'A [sting]'],
  ["100% o'clock", "100% by ten o'clock", "100% by ten [o'clock]"],
])('%j finds the note %j, and shows its line', async (query, note, line) => {
  const [app] = await launchWith({ name: 'Shampoo', brand: 'Nuxe', note }, { note: 'Fine' });
  expect(await linesFound(app, query)).toEqual([line]);
});

test.each([
  ['a word that would run on', 'itch', 'It changed my hair'],
  ['a word that would start inside another', 'itch', 'A bit, ch. 2'],
  ['a sign read as part of a word', 'hand', 'From H&M'],
  ['another number', 'spf50', 'SPF 30, 50 ml'],
  ['the decimals of a number', '2', 'Only (0.2%)'],
  ['the end of a number', '50', 'Only (150ml)'],
  ['a number without its point', '25', 'Only 2.5%'],
  ['two numbers as one', '25', 'Lasts 2-5 days'],
  ['a longer word for a plural', 'lines', 'Lingers, like a liner'],
  ['a word that only looks like a singular', 'notes', 'Not again'],
  ['a word that the name has too', 'shampoos mild', 'Mild', 'Mild shampoo'],
  ['another emoji', '❤️', 'Lovely 💄'],
  ['a product that its name finds already', 'shampoo', 'My best shampoo'],
  ['only some of the words', 'itch soap', 'Made my scalp itch'],
  ['a pattern', 'm_de%ch', 'Made my scalp itch'],
])('notes do not give %s', async (_, query, note, name = 'Shampoo') => {
  const [app] = await launchWith({ name, note });
  expect(await search(app, query)).toMatchObject({
    matches: [],
    more: 0,
    hiddenByFilter: 0,
    onOtherShelf: 0,
    all: [],
  });
});

test('matches at the start of a word come first, each group in the shelf’s order', async () => {
  const notes = ['Covered', 'Went red', 'Tired', 'Orange-red'];
  const [app] = await launchWith(...notes.map((note, place) => ({ name: `Tint ${place}`, note })));
  expect(await linesFound(app, 'red')).toEqual([
    'Went [red]',
    'Orange-[red]',
    'Cove[red]',
    'Ti[red]',
  ]);
});

test('a long line is cut around the word, between words where it has any', async () => {
  const [app] = await launchWith(
    { name: 'A', note: `${'lovely '.repeat(100)}itch${' again'.repeat(100)}` },
    { name: 'B', note: `${'💄'.repeat(900)}itch${'保'.repeat(900)}` },
  );
  expect(await linesFound(app, 'itch')).toEqual([
    `…${'lovely '.repeat(5)}[itch]${' again'.repeat(8)}…`,
    `…${'💄'.repeat(40)}[itch]${'保'.repeat(50)}…`,
  ]);
});

test('the longest query that can be typed is answered', async () => {
  const words = Array.from({ length: 125 }, (_, index) => String.fromCharCode(0x4e00 + index));
  const [app] = await launchWith({ note: words.join('') });
  expect(await linesFound(app, words.join(' '))).toHaveLength(1);
});

test('matches keep the shelf’s order, and the rest are counted by why they are not shown', async () => {
  const [app] = await launchWith(
    ...['C', 'B', 'A'].map(name => ({ name, rating: 5, note: 'itch' })),
    { rating: 1, note: 'itch' },
    { status: 'to_try', note: 'may itch' },
    { status: 'to_try', note: 'itchy?' },
  );
  expect(
    await search(app, 'itch', { filter: { ...NO_FILTER, rating: 'five' }, limit: 2 }),
  ).toMatchObject({
    matches: [{ product: { name: 'A' } }, { product: { name: 'B' } }],
    more: 1,
    hiddenByFilter: 1,
    onOtherShelf: 2,
  });
});

test('a search that is given up reads no note', async () => {
  const [app] = await launchWith({ note: 'itch' });
  const controller = new AbortController();
  const stepsBefore = app.faults.steps.length;
  const searching = search(app, 'itch', { signal: controller.signal });
  controller.abort();
  expect(await searching).toBeNull();
  expect(app.faults.steps.slice(stepsBefore).filter(step => step.includes('instr'))).toEqual([]);
});

test('an edit, a delete and Undo are followed, and a deleted note leaves no words', async () => {
  const [app, id] = await launchWith({ note: 'itch' });
  const stored = () => app.sqlite.execute('SELECT words FROM note_words');

  await app.edit(id, { note: 'Sting' });
  expect([await linesFound(app, 'itch'), stored()]).toEqual([[], [{ words: ' sting ' }]]);
  await app.run(deleteProduct, id);
  expect(stored()).toEqual([]);
  await app.undo();
  expect(await linesFound(app, 'sting')).toEqual(['[Sting]']);
  await app.edit(id, { note: '' });
  expect(stored()).toEqual([]);
});

test('a search leaves no note in the store', async () => {
  const [earlier] = await launchWith({ note: 'Made my scalp itch' });
  const app = await earlier.relaunch();
  expect(await linesFound(app, 'itch')).toHaveLength(1);
  expect(JSON.stringify(app.store.getState())).not.toContain('scalp');
});

describe('the migration', () => {
  test.each(['v1', 'v3'])('makes the notes of a %s database searchable', async version => {
    const app = await launchApp({ databaseBytes: releasedDatabase(version) });
    const inEitherShelf = async query => [
      ...(await linesFound(app, query)),
      ...(await linesFound(app, query, { status: 'to_try' })),
    ];
    expect(await inEitherShelf('WARM')).toEqual(['Too [warm]']);
    expect(await inEitherShelf('保湿')).toEqual(['[保湿] 💄']);
    expect(await inEitherShelf('too-warm')).toEqual(['[Too warm]']);
    expect(await inEitherShelf('💄')).toEqual(['保湿 [💄]']);
    // A replaced version's note is not a product's.
    expect(await inEitherShelf('winter')).toEqual([]);
  });

  test('rewrites the words that version 6 stored, so that its notes follow the number rule', async () => {
    const earlier = await createSqlite(releasedDatabase('v6'));
    const [{ id }] = earlier.execute(`SELECT id FROM products WHERE status = 'reviewed'`);
    earlier.execute(`UPDATE products SET note = '0.27% rash' WHERE id = ?`, [id]);
    earlier.execute('REPLACE INTO note_words (id, words) VALUES (?, ?)', [id, ' 0 27  rash\n 027']);
    const app = await launchApp({ databaseBytes: earlier.bytes() });
    expect(await linesFound(app, '27%')).toEqual([]);
    expect(await linesFound(app, '0,27')).toEqual(['[0.27]% rash']);
    expect(await linesFound(app, 'rashes')).toEqual(['0.27% [rash]']);
  });

  test('is not needed for the words that version 7 stored', async () => {
    const app = await launchApp({ databaseBytes: releasedDatabase('v7') });
    expect(await linesFound(app, '0,2')).toEqual(['Stronger than the [0.2]%: one breakout']);
    expect(await linesFound(app, 'breakouts')).toEqual(['Stronger than the 0.2%: one [breakout]']);
  });

  test('starts over after an interruption, and reaches every note', async () => {
    const earlier = await createSqlite(releasedDatabase('v3'));
    earlier.execute(
      `INSERT INTO products (id, status, name, brand, category_key, rating, created_at, note)
       SELECT 'id' || key, 'reviewed', 'Balm', 'Nuxe', 'body', 4, 0, value FROM json_each(?)`,
      [JSON.stringify(Array(1100).fill('itch'))],
    );
    const interrupted = await launchApp({
      databaseBytes: earlier.bytes(),
      adapters: ({ faults }) => faults.failAt(/INTO note_words/),
    });
    expect(interrupted.select(selectStartupPhase)).not.toBe('ready');

    const app = await interrupted.relaunch({
      adapters: undefined,
      databaseBytes: interrupted.sqlite.bytes(),
    });
    expect((await search(app, 'itch')).more).toBe(1090);
  });

  test('is needed again if this changes: stored words would no longer match typed ones', () => {
    expect(noteWords('Kiehl’s N°5 & Fußcreme™ ½\nΜΆΣΚΑΣ أَرْغَان ビオレ 화 ❤️ anti-age 0.2%')).toBe(
      ' kiehls n  5    fusscreme   1 2  μασκασ ارغان ひ\u3099おれ \u1112\u1169\u1161  ❤  anti age  0,2   \n kiehls \n antiage \n no  5  \n  and  ',
    );
  });
});

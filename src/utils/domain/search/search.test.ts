import fc from 'fast-check';
import { searchKey, searchOver } from './search';

const product = (name, brand = 'x') => ({ name, searchKey: searchKey(name, brand) });
const finds = (query, ...fields) => searchOver([product(...fields)])(query).length === 1;

test.each([
  ['loreal', 'Elvive', "L'Oréal"],
  ["l'oreal", 'Revitalift', 'L’Oréal'],
  ['lʼore\u0301al', 'Elvive', "L'Oréal"],
  ['orealparis', 'Elvive', "L'Oréal Paris"],
  ['elf', 'Putty primer', 'e.l.f.'],
  ['lf', 'Putty primer', 'e.l.f.'],
  ['lo', 'Elvive', "L'Oréal"],
  ['cs', 'Vitamin C Serum', 'x'],
  ['andm', 'Lip balm', 'H&M'],
  ['rochepos', 'Effaclar', 'La Roche-Posay'],
  ['larocheposay antiage', 'Anti-Age 100%', 'La Roche-Posay™'],
  ['100%', 'Anti-Age 100%', 'x'],
  ['creme', 'Fußcreme', 'Balea'],
  ['fusscreme', 'Fußcreme', 'Balea'],
  ['iehls', 'Toner', 'Kiehl’s'],
  ['  kiko   MASCARA ', 'Mascara', 'KIKO'],
  ['ｋｉｋｏ', 'Mascara', 'KIKO'],
  ['plyn tromso', 'Płyn micelarny', 'Tromsø'],
  ['КРЕМ', 'Крем для рук', 'Чистая линия'],
  ['수분크리', '수분 크림', '라네즈'],
  ['μασκα ΚΟΡΡΕΣ', 'ΜΆΣΚΑ', 'Κορρές'],
  ['isilti ipek', 'Işıltı', 'İpek'],
  ['काज oeillet', 'काजल', 'Œillet'],
  ['creme', 'Hand\u00adcre\u00adme', 'x'],
  ['hm', 'Lip balm', 'H&M'],
  ['h and m', 'Lip balm', 'H&M'],
  ['headshoulders', 'Classic', 'Head & Shoulders'],
  ['headandshoulders', 'Classic', 'Head & Shoulders'],
  ['shampoo e balsamo', 'Shampoo & Balsamo', 'x'],
  ['n5', 'N°5', 'Chanel'],
  ['❤️', 'Balm❤', 'x'],
  ['👍', 'Balm 👍🏽', 'x'],
  ['love★', 'Love ★', 'x'],
  ['lovebalm', 'Love Balm ❤️', 'x'],
])('%j finds %s by %s', (...row) => expect(finds(...row)).toBe(true));

test.each([
  ['MAC', 'Derma Cream', 'x'],
  ['MAC', 'Derma-Cream', 'x'],
  ['ac', 'Derma Cream', 'x'],
  ['cn', 'Vitamin C', 'Nivea'],
  ['sl', 'Vitamin C Serum', "L'Oréal"],
  ['rose', 'Hydro Serum', 'x'],
  ['gel', 'Rouge Lipstick', 'x'],
  ['oil', 'Hydro Illuminator', 'x'],
  ['sun', 'Women’s Underarm Stick', 'x'],
  ['tm', 'Acne Solutions™', 'x'],
  ['sm', 'Glow℠', 'x'],
  ['hand', 'Lip balm', 'H&M'],
  ['h&m', 'Hand Mask', 'x'],
  ['eco', 'Shampoo & Conditioner', 'x'],
  ['and', 'SPF 50+', 'x'],
  ['no', 'Heliocare 360º', 'x'],
  ['kiko primer', 'Mascara', 'KIKO'],
  ['mascarakiko', 'Mascara', 'KIKO'],
  ['कजल', 'काजल', 'x'],
  ['びおれ', 'ピオレ', 'x'],
  ['❤️', 'Balm', 'x'],
  ['❤️', 'Balm 💄', 'x'],
])('%j does not find %s by %s', (...row) => expect(finds(...row)).toBe(false));

test.each([
  [['Head & Shoulders', 'head and shoulders', 'Head&Shoulders', 'Head + Shoulders']],
  [['Chanel N°5', 'chanel no 5', 'Chanel Nº 5', 'Chanel No. 5', 'Chanel №5', 'chanel no5']],
  [['Acne Solutions™', 'Acne Solutions', 'Acne® Solutions', 'Acne Solutions™️']],
  [['أرغان', 'ارغان', 'أَرْغَان', 'ارغـان']],
  [['كريم مرطبة', 'کریم مرطبه']],
  [['שֶׁמֶן', 'שמן']],
  [['ビオレ', 'びおれ', 'ﾋﾞｵﾚ']],
])('each of %j finds the others', spellings => {
  const search = searchOver(spellings.map(name => product(name)));
  for (const query of spellings) {
    expect([query, search(query).map(({ name }) => name)]).toEqual([query, spellings]);
  }
});

test.each([
  ['토리든', ['ㅌ', '토', '톨', '토리', '토릳', '토리드', '토리든']],
  ['달걀', ['ㄷ', '다', '달', '닭', '달갸', '달걀']],
  ['설화수', ['설', '섫', '설호', '설화', '설홧', '설화수']],
  ['Head & Shoulders', ['head ', 'head a', 'head an', 'head and', 'head and s', 'head&', 'head&s']],
  ['N°5', ['n', 'no', 'no ', 'no 5', 'n°']],
])('%s is found at every keystroke on the way', (name, keystrokes) => {
  expect(keystrokes.filter(query => !finds(query, name))).toEqual([]);
});

test.each(['%', '(', "'", '\\', '.*', ' ', '&', '™', '®', '°', '\0', '\ud83d'])(
  '%j hides nothing',
  query => {
    expect(finds(query, 'Cream')).toBe(true);
  },
);

test.each([
  ['OPI', ['Atopic Skin Balm', 'OPI Nail Envy', 'Tropical Oil', 'O.P.I. Red'], [1, 3, 0, 2]],
  ['mac lip', ['Farmacy Lip', 'MAC Tulip', 'Lipstick by MAC'], [2, 0, 1]],
])('%j lists matches at the start of a word first, each group in order', (query, names, order) => {
  const shelf = names.map(name => product(name));
  expect(searchOver(shelf)(query)).toEqual(order.map(place => shelf[place]));
});

test.each([
  ['2%', 'Retinol 0.2%', false],
  ['2%', 'Retinol 0,2%', false],
  ['3', 'Olia 5.3', false],
  ['50', 'Shampoo 150 ml', false],
  ['50ml', 'Shampoo 150ml', false],
  ['25', 'Peroxide 2.5%', false],
  ['2.5', 'Peroxide 25%', false],
  ['25', 'Retinol 2% 50 ml', false],
  ['5', 'Retinol 0.05%', false],
  ['n1', 'Foundation 120', false],
  ['0,2', 'Retinol 0.2%', true],
  ['0.2%', 'Retinol 0,2 %', true],
  ['5', 'Olia 5.3', true],
  ['5', 'Nude 05', true],
  ['0', 'Nude 05', true],
  ['50', 'SPF50+', true],
  ['50', 'SPF５０', true],
  ['spf5', 'SPF 50', true],
  ['q10', 'CoQ10', true],
  ['24/7', '24/7 Liner', true],
  ['3in1', '3-in-1 Wash', true],
])('whether the number in %j finds %s', (query, name, isFound) => {
  expect(finds(query, name)).toBe(isFound);
});

test('a number is matched from its start, with either decimal mark and whatever is beside it', () => {
  const digits = fc.string({ unit: fc.constantFrom(...'012'), minLength: 1, maxLength: 3 });
  const number = fc.array(digits, { minLength: 1, maxLength: 2 });
  const mark = fc.constantFrom('.', ',');
  const label = fc.constantFrom('#', 'Retinol #%', 'SPF#', '#ml', 'No.#', '(#), new');
  fc.assert(
    fc.property(number, mark, number, mark, label, (typed, typedMark, saved, savedMark, name) => {
      const isExpected = new RegExp(`^0*${typed.join('_')}`).test(saved.join('_'));
      expect(finds(typed.join(typedMark), name.replace('#', saved.join(savedMark)))).toBe(
        isExpected,
      );
    }),
    { seed: 1, numRuns: 2000 },
  );
});

test.each([
  ['retinol 1%', ['Retinol 0.1%', 'Retinol 10%', 'Retinol 1.5%', 'Retinol 1%'], [3, 1, 2]],
  ['spf 50', ['SPF 15 500ml', 'SPF50+'], [1, 0]],
  ['nude 5', ['Nude 50', 'Nude 05'], [1, 0]],
])('%j lists the very number first', (query, names, order) => {
  const shelf = names.map(name => product(name));
  expect(searchOver(shelf)(query)).toEqual(order.map(place => shelf[place]));
});

test('what was typed before makes no difference to a result', () => {
  const text = maxLength => fc.string({ unit: fc.constantFrom(...'ando &°❤01.'), maxLength });
  const keystroke = fc.tuple(
    fc.constantFrom('after', 'after', 'before', 'instead', 'delete'),
    text(2),
  );
  const names = fc.sample(text(9), { numRuns: 300, seed: 1 });
  const shelf = names.map(name => product(name));
  fc.assert(
    fc.property(fc.array(keystroke), keystrokes => {
      const search = searchOver(shelf);
      let query = '';
      for (const [place, typed] of keystrokes) {
        query = {
          after: query + typed,
          before: typed + query,
          instead: typed,
          delete: query.slice(0, -1),
        }[place];
        expect(search(query)).toEqual(searchOver(shelf)(query));
      }
    }),
    { seed: 1, numRuns: 300 },
  );
});

test('names made of initials and short words follow the rule', () => {
  const text = (letters, minLength, maxLength) =>
    fc.string({ unit: fc.constantFrom(...letters), minLength, maxLength });
  const field = text(['a', 'b', '𐐨', ' ', '.'], 0, 10);
  const liesIn = (typed, words) =>
    words.some((word, at) => word.includes(typed) || words.slice(at).join('').startsWith(typed));
  fc.assert(
    fc.property(text(['a', 'b', '𐐨'], 1, 5), field, field, (typed, ...fields) => {
      const isExpected = fields.some(each => liesIn(typed, each.split(/[ .]/)));
      expect(finds(typed, ...fields)).toBe(isExpected);
    }),
    { seed: 1, numRuns: 5000 },
  );
});

import fc from 'fast-check';
import { marked, passageOf } from '../../src/domain/passages';
import { batchOf, find, fold, readQuery } from '../../src/domain/search';
import { holdClock } from '../support/clock';
import { aCheckIn, aGoal, aMilestone, aNote, aTask, dayIn, done, timeIn } from '../support/records';

holdClock();

const goal = aGoal();
const search = (entity, records, query) =>
  find([batchOf(entity, records)], readQuery(query)).map(({ record }) => record);
const matches = (title, query) => search('task', [aTask({ title })], query).length === 1;
const bracketed = (pieces) => pieces.map(({ text, isMatch }) => (isMatch ? `[${text}]` : text)).join('');

function passage(body, query) {
  const [hit] = batchOf('note', [aNote(goal, { title: 'Plan', body })]).candidates;
  return passageOf('note', hit, readQuery(query));
}
const snippet = (body, query) => bracketed(passage(body, query).snippet);

test.each([
  ['Buy a KNEE strap', 'knee', 'Buy a [KNEE] strap'],
  ['Buy a knee strap', '  rap  NE ', 'Buy a k[ne]e st[rap]'],
  ['Café crème', 'cafe creme', '[Café] [crème]'],
  ['Cafe\u0301 cre\u0300me', 'café', '[Cafe\u0301] cre\u0300me'],
  ['Cafe creme', 'cre\u0300me', 'Cafe [creme]'],
  ['Große Straße 5', 'strasse', 'Große [Straße] 5'],
  ['STRASSE', 'straße', '[STRASSE]'],
  ['Fuß heilen', 'fus', '[Fuß] heilen'],
  ['Søren in Łódź', 'soren lodz', '[Søren] in [Łódź]'],
  ['İstanbul’da ılık', 'ISTANBUL ILIK', '[İstanbul]’da [ılık]'],
  ['Ο δρόμος μου', 'ΔΡΟΜΟΣ', 'Ο [δρόμος] μου'],
  ['ΚΟΣΜΟΣ', 'κοσ', '[ΚΟΣ]ΜΟΣ'],
  ['Ёлка', 'елка', '[Ёлка]'],
  ['Tiếng Việt đẹp', 'viet dep', 'Tiếng [Việt] [đẹp]'],
  ['ＴＯＥＩＣ９００点', 'toeic900', '[ＴＯＥＩＣ９００]点'],
  ['ｶﾞｲﾄﾞを読む', 'ガイド', '[ｶﾞｲﾄﾞ]を読む'],
  ['Mum’s oﬃce key', "mum's key", '[Mum’s] oﬃce [key]'],
  ["Mum's", 'mum’s', "[Mum's]"],
  ['毎朝ピアノを練習する', '練習', '毎朝ピアノを[練習]する'],
  ['か\u3099っこう', 'がっ', '[か\u3099っ]こう'],
  ['무릎이 아파요'.normalize('NFD'), '무릎', '[무릎]이 아파요'.normalize('NFD')],
  ['ㅋㅋㅠㅠ', 'ㅋㅋ', '[ㅋㅋ]ㅠㅠ'],
  ['วิ่งตอนเช้า', 'ตอน', 'วิ่ง[ตอน]เช้า'],
  ['किताब पढ़ना', 'कित', '[किता]ब पढ़ना'],
  ['كَتَبَ', 'كتب', '[كَتَبَ]'],
  ['Learn C++ (a.*b) $& [x] \\d', 'c++ (a.*b) $& \\d', 'Learn [C++] ([a.*b]) [$&] [x] [\\d]'],
  ['Costs ＄5', '$5', 'Costs [＄5]'],
  ['👩🏽‍💻 work', '💻', '[👩🏽‍💻] work'],
  ['I ❤️ running', '❤', 'I [❤️] running'],
  ['one\0two', 'two', 'one\0[two]'],
  ...['"blue heron"', '“Blue heron”', '„blue heron“', '« blue heron »', '"blue heron', '"blue, heron?"'].map(
    (query) => ['A blue heron, all blue', query, 'A [blue heron], all blue'],
  ),
  ...['heron?', '¿heron?', 'heron ?', '(heron)…', '‘heron’', 'heron"', 'heron*', 'heron ""'].map((query) => [
    'A heron',
    query,
    'A [heron]',
  ]),
  ['Blue-\n heron', '"blue heron"', '[Blue-\n heron]'],
  ['Saw a blue heron', 'saw "blue her', '[Saw] a [blue her]on'],
  ['I don’t know C++', '"don\'t know" c++?', 'I [don’t know] [C++]'],
  ['Nails, 5" long', '5" nails', '[Nails], [5]" long'],
  ['青い鷺を見た', '「青い鷺」 見た？', '[青い鷺]を[見た]'],
  ['أين البلشون', 'البلشون؟', 'أين [البلشون]'],
  ['Ran 🏃 🎉', '"🏃 🎉"!', 'Ran [🏃 🎉]'],
  ['Made it :)', ':)', 'Made it [:)]'],
])('%s is found by %s, and marked there', (title, query, shown) => {
  expect(matches(title, query)).toBe(true);
  expect(bracketed(marked(title, readQuery(query).terms))).toBe(shown);
});

test.each([
  ['Buy a knee strap', 'knee brace'],
  ['Buy a knee strap', 'k.ee'],
  ['Buy a knee strap', '.*'],
  ['Buy a knee strap', '\u0301'],
  ['がっこう', 'かっこう'],
  ['パン', 'ハン'],
  ['ﾊﾟﾝ', 'ハ'],
  ['한국', '하'],
  ['ข้าว', 'ขาว'],
  ['काम', 'कम'],
  ['мой', 'мои'],
  ['A heron, blue', '"blue heron"'],
  ['A blue old heron', '“blue heron'],
  ['Learn C', 'C++'],
  ['Learn C', 'c#'],
  ['Don Quixote', "don't"],
  ['Buy a knee strap', '"'],
])('%s is not found by %s', (title, query) => expect(matches(title, query)).toBe(false));

test('every text field is searched, and nothing else', () => {
  const makers = {
    goal: [aGoal, 'title', 'description', 'why'],
    milestone: [(fields) => aMilestone(goal, fields), 'title', 'description'],
    task: [(fields) => aTask({ goalId: goal.id, dueDate: dayIn(0), ...fields }), 'title', 'notes'],
    note: [(fields) => aNote(goal, fields), 'title', 'body'],
    checkIn: [aCheckIn, 'accomplishments', 'challenges'],
  };
  for (const [entity, [make, ...fields]] of Object.entries(makers)) {
    const records = fields.map((field) => make({ [field]: 'physio' }));
    expect(search(entity, records, 'physio')).toHaveLength(fields.length);
    for (const query of ['medium', 'open', 'active', 'null', '4', goal.id, dayIn(0)])
      expect(search(entity, records, query)).toEqual([]);
  }
});

test('words may be in different fields, but not in different records or across a boundary', () => {
  const both = aGoal({ title: 'knee', description: 'sun', why: 'day' });
  const records = [aGoal({ title: 'knee\0' }), aGoal({ title: 'day' }), both];
  expect(search('goal', records, 'day knee')).toEqual([both]);
  for (const query of ['sunday', '"sun day"', '"day sun"', '"knee sun"'])
    expect(search('goal', records, query)).toEqual([]);
});

test('a text with the words in a row comes before a newer one that has them apart', () => {
  const notes = [
    aNote(goal, { body: 'Saw the blue heron.', updatedAt: timeIn(-900) }),
    aNote(goal, { title: 'Blue', body: 'The heron left. Not a blue heron.' }),
  ];
  expect(search('note', [...notes].reverse(), 'the blue heron')).toEqual(notes);
});

const FILLER = 'Then we walked along the river, and on to the weir. '.repeat(40);

test.each([
  ['the blue heron', 'A blue door. ~ A heron. ~ There <The blue\nheron> stood. ~'],
  ['"blue heron"', 'A heron, blue. ~ 🐦 Straße <blue heron> ~'],
  ['heron the blue', 'A blue door. ~ A heron. ~ We met <the old blue heron> by it. ~'],
  ['river heron', `~ ${'x '.repeat(40)}<heron> ${'x '.repeat(40)} ~`],
  ['art', 'A start. ~ Some <art>. ~'],
  ['plan heron', `A plan. ~ <heron> ~`],
])('the passage for %s is the one that a person means', (query, pattern) => {
  const text = pattern.replaceAll('~', FILLER);
  const { place } = passage(text.replace(/[<>]/g, ''), query);
  expect(place).toEqual({ start: text.indexOf('<'), end: text.indexOf('>') - 1 });
});

test('a snippet holds the whole of a long phrase, and comes from the field that has it', () => {
  const phrase = FILLER.slice(0, 154);
  expect(snippet(`One. ${phrase}`, `"${phrase}"`)).toBe(`One. [${phrase}]`);
  const [hit] = batchOf('goal', [aGoal({ description: 'Blue sky', why: 'A blue heron' })]).candidates;
  expect(bracketed(passageOf('goal', hit, readQuery('heron blue')).snippet)).toBe('A [blue] [heron]');
});

test('title matches come first, then open items, then the newest', () => {
  const ranked = [
    aTask({ title: 'knee', updatedAt: timeIn(-5) }),
    aTask({ title: 'knee', updatedAt: timeIn(-900) }),
    aTask({ title: 'knee', ...done(-1), updatedAt: timeIn(-1) }),
    aTask({ title: 'knee', ...done(-2) }),
    aTask({ notes: 'knee', updatedAt: '2020-01-01T00:00:00.000Z' }),
    aTask({ notes: 'knee', ...done(0) }),
    aTask({ notes: 'knee', status: 'done', completedAt: '1901-01-01T00:00:00.000Z' }),
  ];
  fc.assert(
    fc.property(fc.shuffledSubarray(ranked, { minLength: ranked.length }), (records) =>
      expect(search('task', records, 'knee')).toEqual(ranked),
    ),
  );
});

test.each([
  ['task', (at) => aTask({ createdAt: new Date(at).toISOString() })],
  ['task', (at) => aTask({ title: `Run ${at}`, createdAt: null })],
  ['milestone', (order) => aMilestone(goal, { order })],
  ['note', (at) => aNote(goal, { title: `Run ${at}` })],
  ['checkIn', (at) => aCheckIn({ challenges: 'Run', createdAt: timeIn(-at / 1000) })],
])('results of one rank go as in a list of their kind: %s', (entity, make) => {
  const records = Array.from({ length: 250 }, (_, at) => make(at));
  expect(search(entity, [...records].reverse(), 'run')).toEqual(records);
});

test('a repeat is its open occurrence where that matches, and otherwise the latest that does', () => {
  const repeat = { title: 'Stretch', recurrence: { kind: 'daily' } };
  const first = aTask({ ...repeat, title: 'Stretch calf', notes: 'cramp', ...done(-3) });
  const second = aTask({ ...repeat, seriesId: first.id, notes: 'cramp', ...done(-2) });
  const open = aTask({ ...repeat, seriesId: first.id, notes: 'calf', updatedAt: timeIn(-9) });
  fc.assert(
    fc.property(fc.shuffledSubarray([first, second, open], { minLength: 3 }), (records) => {
      const found = ['stretch', 'calf', 'cramp'].map((query) => search('task', records, query));
      expect(found).toEqual([[open], [open], [second]]);
    }),
  );
});

test('a snippet starts at a word shortly before the match, however folding changed the length', () => {
  const body = `${'Straße cafe\u0301 oﬃce '.repeat(300)}\n\nback off if the knee aches ${'on stairs '.repeat(30)}`;
  expect(snippet(body, 'aches knee')).toMatch(/^…back off if the \[knee\] \[aches\] on stairs .*…$/);
  expect(snippet('Sore knee,\ncut it short', 'plan knee')).toBe('Sore [knee], cut it short');
});

test.each(['👨‍👩‍👧‍👦', '👍🏽', '🇳🇴', '1️⃣', '🏴󠁧󠁢󠁳󠁣󠁴󠁿'])('a snippet never splits %s', (emoji) => {
  const shown = snippet(`${emoji.repeat(99)}knee${emoji.repeat(99)}`, 'knee');
  expect(shown).toContain(`${emoji}[knee]${emoji}`);
  expect(shown.replaceAll(emoji, '')).toBe('…[knee]…');
});

test('any stretch of any text finds that text, which comes back whole with a mark in it', () => {
  const character = fc.oneof(
    fc.string({ unit: 'grapheme', minLength: 1, maxLength: 1 }),
    fc.constantFrom(...'aßẞİıΣςéøǿŁﬃＡ’ が한\0$', 'e\u0301', 'ｶﾞ', '👩🏽‍💻'),
  );
  fc.assert(
    fc.property(
      fc.array(character, { maxLength: 20 }),
      fc.nat(10),
      fc.nat(10),
      (characters, from, length) => {
        const [title, query] = [characters, characters.slice(from, from + length)].map((list) =>
          list.join(''),
        );
        fc.pre(/\S/.test(fold(query)));
        const pieces = marked(title, readQuery(query).terms);
        expect(matches(title, query)).toBe(true);
        expect(pieces.map(({ text }) => text).join('')).toBe(title);
        expect(pieces.some(({ isMatch }) => isMatch)).toBe(true);
      },
    ),
    { numRuns: 2000 },
  );
});

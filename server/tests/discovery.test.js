import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { CatalogueIndex } from '../catalogue/CatalogueIndex.js';
import { RANK_COUNT, textsOf } from '../catalogue/ranks.js';
import { TextIndex } from '../catalogue/TextIndex.js';
import { draft, idsOf } from '../testing/client.js';
import { MINUTE, serverFor, serverForTests } from '../testing/testServer.js';

const server = serverForTests();

const publish = (curator, fields) =>
  curator.post('/curator/challenges', draft({ status: 'published', ...fields }));
const titlesOf = (challenges) => challenges.map(({ title }) => title);

test('acceptance check 1: For You has 20 at most, all from the interests, which take turns', async (t) => {
  const member = await (await serverFor(t, { catalogue: true })).member();
  assert.deepEqual(await member.list('/challenges?forYou=true'), []);

  const interestIds = ['reading', 'food-drink', 'london'];
  await member.put('/me', { interestIds });
  const shown = await member.list('/challenges?forYou=true');
  assert.deepEqual(
    shown.map(({ categoryId }) => categoryId),
    Array.from({ length: 20 }, (_, index) => interestIds[index % 3]),
  );
  const whole = await member.list('/challenges?forYou=true&items=true');
  assert.deepEqual(idsOf(whole), idsOf(shown));
  assert.deepEqual(whole[0], await member.get(`/challenges/${shown[0].id}`));
});

test('For You follows popularity at once, and leaves out all but unstarted, published catalogue challenges', async () => {
  const [curator, member, other] = [await server.curator(), await server.member(), await server.member()];
  const inMusic = (title, status = 'published') => publish(curator, { title, status, categoryId: 'music' });
  const [first, second] = [await inMusic('First'), await inMusic('Second')];
  await inMusic('Draft', 'draft');
  await inMusic('Archived', 'archived');
  await member.make({ categoryId: 'music' });
  await member.put('/me', { interestIds: ['music'] });
  const forYou = async () =>
    (await member.list('/challenges?forYou=true')).map((each) => [each.title, each.popularity]);

  await other.take(first);
  assert.deepEqual(await forYou(), [
    ['First', 1],
    ['Second', 0],
  ]);
  await Promise.all([other.take(second), curator.take(second)]);
  assert.deepEqual(await forYou(), [
    ['Second', 2],
    ['First', 1],
  ]);
  await member.take(second, { state: 'abandoned' });
  assert.deepEqual(await forYou(), [['First', 1]]);
});

const SEARCHES = [
  ['Café Crème Brûlée', ['cafe', 'BRULEE creme', 'cafe\u0301', 'rèm'], ['cafe tea']],
  ['Прочитать Войну и мир', ['ВОЙНУ', 'мир прочит'], ['миры']],
  ['ΟΔΌΣΗΜΑ της Ελλάδας', ['οδός', 'ΕΛΛΑΔΑΣ'], []],
  ['Straße nach Łódź, Ørsted, İzmir', ['STRASSE', 'lodz', 'orsted', 'izmir'], []],
  [
    'Children’s e-mail day: 10,000 steps!',
    ["children's", 'childrens', 'email', 'e mail', '10000', 'steps, day'],
    [],
  ],
  [
    'A 30-day walk: story, dish, movie',
    ['walks', '30 days', 'stories', 'dishes', 'movies walks'],
    ['walkss', 'cities walks'],
  ],
  ['Give 100% effort', ['100%', '0%'], ['%%', '1%t']],
  ['Name snake_case', ['e_c'], ['__', 'sn_ke']],
  ['東京のラーメン 🍜', ['東京', 'ラーメン', '🍜 東'], ['京都']],
  ['كِتَاب جَدِيد', ['كتاب'], ['!!', '\\\\']],
];

test('search ignores case, accents, punctuation and word order in any script, and % and _ are text', async () => {
  const [curator, member] = [await server.curator(), await server.member()];
  for (const [title, finds, misses] of SEARCHES) {
    const ids = idsOf([await member.make({ title }), await publish(curator, { title })]);
    const found = async (text) => idsOf(await member.search(text)).filter((id) => ids.includes(id));
    for (const text of finds) assert.deepEqual(await found(text), ids, `"${text}" should find "${title}"`);
    for (const text of misses) assert.deepEqual(await found(text), [], `"${text}" should miss "${title}"`);
  }
});

test('search needs two characters, reads keywords but not descriptions, and follows edits', async () => {
  const [curator, member] = [await server.curator(), await server.member()];
  for (const text of ['a', ' a ', '', '🍜']) {
    assert.equal(
      (await member.refused(400, 'GET', `/challenges?text=${encodeURIComponent(text)}`)).field,
      'text',
    );
  }
  const challenge = await publish(curator, {
    title: 'Zither',
    keywords: ['quaver'],
    description: 'xylophone',
  });
  const counts = () =>
    Promise.all(
      ['zither quaver', 'xylophone', 'oboe'].map(async (text) => (await member.search(text)).length),
    );
  assert.deepEqual(await counts(), [1, 0, 0]);
  await curator.put(`/curator/challenges/${challenge.id}`, { ...challenge, title: 'Oboe' });
  assert.deepEqual(await counts(), [0, 0, 1]);
});

test("lists run through members' challenges, newest first, then the catalogue, at any page size", async () => {
  const { owner, friend } = await server.friends();
  const curator = await server.curator();
  const fields = (title) => ({ title: `Paged ${title}`, categoryId: 'theatre', visibility: 'friends' });
  for (const [index, maker] of [owner, friend, owner, friend].entries()) {
    server.advance(MINUTE);
    await maker.make(fields(index));
  }
  for (const title of ['c', 'a', 'b']) await publish(curator, fields(title));
  await friend.make({ ...fields('private'), visibility: 'private' });
  await owner.make({ title: 'Elsewhere' });

  const expected = [3, 2, 1, 0, 'a', 'b', 'c'].map((title) => `Paged ${title}`);
  for (const limit of [1, 2, 3, 4, 7, 8]) {
    for (const filter of ['text=paged', 'category=theatre', 'text=page&category=theatre']) {
      assert.deepEqual(titlesOf(await owner.list(`/challenges?${filter}&limit=${limit}`)), expected);
    }
  }
  assert.deepEqual(titlesOf(await owner.list('/challenges?mine=true&text=paged&limit=1')), [
    'Paged 2',
    'Paged 0',
  ]);
  assert.deepEqual(await owner.list('/challenges?text=paged&category=sports'), []);
});

test('whole words and titles come first, whoever made the challenge, at any page size', async (t) => {
  const site = await serverFor(t);
  const [curator, member] = [await site.curator(), await site.member()];
  const inOrder = [
    { title: 'Zoom through: read' },
    { title: 'Twelve books', keywords: ['read'] },
    { title: 'Ready for bed' },
    { title: 'Poems', categoryId: 'reading' },
    { title: 'Bake bread' },
  ];
  const expected = [];
  for (const fields of inOrder) {
    site.advance(MINUTE);
    const each = { categoryId: 'music', ...fields };
    expected.push((await member.make(each)).id, (await publish(curator, each)).id);
  }
  for (const limit of [1, 2, 3, 10]) {
    for (const text of ['read', 'reads'])
      assert.deepEqual(idsOf(await member.list(`/challenges?text=${text}&limit=${limit}`)), expected);
  }
});

test('a search finds every one of more matches than it ranks, once each', async () => {
  const [curator, member] = [await server.curator(), await server.member()];
  const made = await Promise.all(
    Array.from({ length: 120 }, (_, index) => member.make({ title: index % 2 ? 'Yodel' : 'Yodelling' })),
  );
  made.push(await publish(curator, { title: 'Yodel' }));
  for (const limit of [7, 100])
    assert.deepEqual(
      idsOf(await member.list(`/challenges?text=yodel&limit=${limit}`)).sort(),
      idsOf(made).sort(),
    );
});

test('challenges made in the same millisecond page without loss', async () => {
  const member = await server.member();
  const made = await Promise.all(Array.from({ length: 45 }, () => member.make()));
  assert.deepEqual(idsOf(await member.list('/challenges?mine=true')).sort(), idsOf(made).sort());
});

test('the catalogue index agrees with a plain filter through any run of edits', () => {
  const letters = (maxLength) => fc.string({ unit: fc.constantFrom('a', 'b'), minLength: 1, maxLength });
  const entry = fc.record({
    id: fc.constantFrom(...'123456'),
    listed: fc.boolean(),
    categoryId: fc.constantFrom('x', 'y'),
    popularity: fc.nat(3),
    searchText: letters(5),
  });
  const steps = fc.array(fc.tuple(entry, fc.array(letters(4), { minLength: 1, maxLength: 2 })), {
    maxLength: 40,
    size: 'max',
  });
  const property = fc.property(steps, (edits) => {
    const [index, latest] = [new CatalogueIndex(new Map()), new Map()];
    for (const [edit, terms] of edits) {
      index.put({ ...edit, texts: textsOf({ ...edit, title: edit.searchText }, '') });
      const listed = [...latest.set(edit.id, edit).values()].filter((each) => each.listed);
      const matches = listed.filter(({ searchText }) => terms.every((term) => searchText.includes(term)));
      const ofRank = index.search(terms);
      const found = Array.from({ length: RANK_COUNT }, (_, rank) => ofRank(rank, undefined, 9)).flat();
      assert.deepEqual(idsOf(found).sort(), idsOf(matches).sort());
      assert.deepEqual(idsOf(index.list(undefined, undefined, 9)).sort(), idsOf(listed).sort());
      const popularities = (entries) => entries.map(({ popularity }) => popularity);
      assert.deepEqual(
        popularities(index.recommend(['x', 'y'], new Set(), 9)),
        popularities(listed).sort().reverse(),
      );
    }
  });
  fc.assert(property, { seed: 1 });
});

test('the text index agrees with a plain filter', () => {
  const word = (minLength) =>
    fc.string({ unit: fc.constantFrom('a', 'b', 'я', '🍜'), minLength, maxLength: 5 });
  const someTexts = fc.array(word(0), { maxLength: 130, size: 'max' });
  const someForms = fc.array(word(1), { minLength: 1, maxLength: 2 });
  const property = fc.property(someTexts, someForms, (texts, forms) => {
    const matches = (position) => forms.some((form) => texts[position].includes(form));
    assert.deepEqual(new TextIndex(texts).matches(forms), [...texts.keys()].filter(matches));
  });
  fc.assert(property, { seed: 1, numRuns: 1000 });
});

test("a category's name finds its challenges, alone or with other words", async (t) => {
  const site = await serverFor(t, { catalogue: true });
  const { owner, friend } = await site.friends();
  const categories = await owner.list('/categories');
  for (const word of ['fitness', 'travel', 'productivity', 'creative', 'children', 'food and drink']) {
    const { id: categoryId } = categories.find(({ name }) => name.toLowerCase().includes(word.split(' ')[0]));
    const own = await owner.make({ title: 'Zigzag', categoryId, visibility: 'friends' });
    const found = idsOf(await friend.search(word));
    const listed = idsOf(await friend.list(`/challenges?category=${categoryId}`));
    assert.deepEqual(
      listed.filter((id) => !found.includes(id)),
      [],
    );
    for (const member of [owner, friend])
      assert.deepEqual(idsOf(await member.search(`zigzag ${word}`)), [own.id]);
  }
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { parseChecklist, readChecklist, readPlainLines } from './readPaste.js';

const lines = (...each) => each.join('\n');

function titleAndItems(text) {
  const { title, items } = parseChecklist(text);
  return { title, items };
}

const asTyped = (...items) => [lines(...items), null, items, []];

// Each case is the pasted text, its title, its items and, where given, the lines left out.
const CASES = {
  'nothing at all': [' \n\n', null, [], []],
  'plain lines have no title': ['Walk\n\n  Jog \nSprint\n', null, ['Walk', 'Jog', 'Sprint'], []],
  'a first line that ends in a colon is the title': [
    'Peaks:\nSnowdon\nScafell',
    'Peaks',
    ['Snowdon', 'Scafell'],
  ],
  'so is one alone above a gap': ['Peaks\n\nEtna\nFuji\nOlympus', 'Peaks', ['Etna', 'Fuji', 'Olympus'], []],
  'unless every line is': ['Etna\n\nFuji\n\nOssa\n\nIda', null, ['Etna', 'Fuji', 'Ossa', 'Ida'], []],
  'groups with no ticks have no names': [
    'Etna\nFuji\n\nOssa\nIda',
    null,
    ['Etna', 'Fuji', 'Ossa', 'Ida'],
    [],
  ],
  'plain lines under headings, beside ticked ones': [
    '## Wales\n✅ Tryfan\n✅ Cnicht\n## Skye\nMarsco',
    null,
    ['Tryfan', 'Cnicht', 'Marsco'],
  ],
  'prompts may all end in a colon': ['Best film:\nBest book:', null, ['Best film:', 'Best book:']],
  'plain lines that count are not labels': [
    'Stretch\nRun 1 mile\nRun 2 miles',
    null,
    ['Stretch', 'Run 1 mile', 'Run 2 miles'],
  ],
  'signs and numbers that belong to the item': [
    lines(
      '2.5 km row',
      '-10 kg',
      '+1 rep',
      '> 8 hours asleep',
      '3*10*2 squats',
      '2001',
      '7:30 alarm',
      '#1 hit',
    ),
    null,
    ['2.5 km row', '-10 kg', '+1 rep', '> 8 hours asleep', '3*10*2 squats', '2001', '7:30 alarm', '#1 hit'],
  ],
  'initials are not letters of a list': ['A. A. Milne\nC. S. Lewis', null, ['A. A. Milne', 'C. S. Lewis']],
  'markup in plain lines stays': [
    'Use <i>italics</i> & more\nRead __init__.py\nتعلم السباحة',
    null,
    ['Use <i>italics</i> & more', 'Read __init__.py', 'تعلم السباحة'],
  ],
  'a README, with badges, contents, sections and code': [
    lines(
      '[![Build](https://example.org/b.svg)](https://example.org)',
      '# **Knots** in a month',
      'One knot a day, tied',
      'with any rope.',
      '- [First week](#first-week)',
      '## First week',
      '- [x] [Bowline][b] ![done](tick.png)',
      '- [ ] `Reef` knot &amp; bend <br>',
      '```sh',
      '- not an item',
      '```',
      '<!-- more',
      '- to come -->',
      '## Second week',
      '1. <a href="https://example.org">Clove</a> hitch',
      '',
      '[b]: https://example.org/bowline',
    ),
    'Knots in a month',
    ['Bowline', 'Reef knot & bend', 'Clove hitch'],
    [
      '[![Build](https://example.org/b.svg)](https://example.org)',
      'One knot a day, tied',
      'with any rope.',
      'First week',
      'First week',
      'done',
      '```sh',
      '- not an item',
      '<!-- more',
      '- to come -->',
      'Second week',
      '[b]: https://example.org/bowline',
    ],
  ],
  'an underlined heading': ['Soups\n=====\n\n* Leek\n* Miso', 'Soups', ['Leek', 'Miso'], []],
  'plain lines under a heading, between prose': [
    '# Birds\n\nSeen from the garden.\n\nWren\nRobin\nJay\n\nGood luck, all!',
    'Birds',
    ['Wren', 'Robin', 'Jay'],
    ['Seen from the garden.', 'Good luck, all!'],
  ],
  'numbered parts do not name the whole': [
    '## Week 1\n- Scales\n## Week 2\n- Chords',
    null,
    ['Scales', 'Chords'],
    ['Week 1', 'Week 2'],
  ],
  'a plain title above sections': ['Market\n\n## Fruit\n- Figs\n## Veg\n- Kale', 'Market', ['Figs', 'Kale']],
  'labels that head lists are left out': [
    '**Week 1: Legs**\n- Squats\n- Lunges\n\n**Week 2: Arms**\n- Dips',
    null,
    ['Squats', 'Lunges', 'Dips'],
    ['Week 1: Legs', 'Week 2: Arms'],
  ],
  'numbered headings over prose are the items': [
    '# Trips\n## 1. Skye\nGo in May, before the midges.\n## 2. Mull\nTake the ferry.',
    'Trips',
    ['Skye', 'Mull'],
  ],
  'day labels among prose': [
    'Photo month\n\nPost one each day.\n\nDAY 1 – Red\n\nDAY 2 – Shadows\nBonus: rain\n\nThanks for reading.',
    'Photo month',
    ['DAY 1 – Red', 'DAY 2 – Shadows', 'Bonus: rain'],
    ['Post one each day.', 'Thanks for reading.'],
  ],
  'dates in brackets are the writer’s words': asTyped('[2027-03-01] Row: 2 km', '[2027-03-02] Ride: 9 km'),
  'so are dates with times': asTyped('[01/03/2027, 06:30] Row: 2 km', '[02/03/2027, 06:30] Ride: 9 km'),
  'a stray bullet among plain lines': asTyped('milk', 'eggs', '- brown', 'bread'),
  'one dashed line among sentences': asTyped('Get up.', 'Go out.', '- Call home.', 'Eat well.', 'Sleep on.'),
  'one line that looks marked': asTyped('Heat', '(500) Days of Summer', 'M*A*S*H', '>Play', 'Big'),
  'a lone number': asTyped('Celtic', '1. FC Köln', 'Porto'),
  'a few lines that begin with one': asTyped('1. FC Köln', '1. FC Nürnberg', 'Celtic', 'Porto'),
  'numbers that do not count': asTyped('3. Mai Lauf', '17. Juni Schwimmen', '24. Dezember Singen'),
  'dates in a row': asTyped('24. Dezember Baum schmücken', '25. Dezember Gans', '31. Dezember Raclette'),
  'dates from the first': asTyped('1. Januar: Laufen', '2. Januar: Schwimmen', '3. Januar: Radfahren'),
  'dates across two months': asTyped('30.April Rad', '1.Mai Wandern', '2.Mai Ruhe'),
  'dates in figures': asTyped('1. 1. Běh', '2. 1. Plavání', '3. 1. Kolo'),
  'one date': asTyped('1. Januar: Laufen'),
  'ordinal days': asTyped('1. Tag: 10 Liegestütze', '2. Tag: 15 Liegestütze', '3. Tag Pause'),
  'ordinals before one lower-case label': asTyped('1. päivä: Juoksu', '2. päivä: Uinti'),
  'numbers before one verb are markers': ['1. Read Kim\n2. Read Emma', null, ['Read Kim', 'Read Emma']],
  'and those before one name': ['1. Plank: 20s\n2. Plank: 30s', null, ['Plank: 20s', 'Plank: 30s']],
  'so are those before a stray month': ['1. Up\n2. August Rush\n3. Big', null, ['Up', 'August Rush', 'Big']],
  'years in a row': asTyped('1984. Amadeus', '1985. Brazil'),
  'initials in the order of the alphabet': asTyped('A. S. Byatt', 'B. Traven', 'C. Brontë'),
  'two initials': asTyped('A. Christie', 'B. Traven', 'Ali Smith'),
  ranges: asTyped('1 - 2 miles on foot', '2 - 3 cups of tea', '7 hours asleep'),
  'negative numbers': asTyped('-5 kg', '-2 cm'),
  ratings: asTyped('★★★ Jaws', '★★ Heat', '★ Big'),
  'prose does not outnumber a short list': [
    '# Dips\n> Cold ones.\n\nGo early.\nTake a hat.\nTell a friend.\nWarm up.\nEat well.\n\n- Lake\n- Sea',
    'Dips',
    ['Lake', 'Sea'],
    ['Cold ones.', 'Go early.', 'Take a hat.', 'Tell a friend.', 'Warm up.', 'Eat well.'],
  ],
  'a line that lacks its bullet': [
    '- Milk\n- Eggs\nBread\n- Tea',
    null,
    ['Milk', 'Eggs', 'Bread', 'Tea'],
    [],
  ],
  'two that lack it, under a title': [
    'Shop:\n- Milk\n- Eggs\nBread\nRice\n- Tea',
    'Shop',
    ['Milk', 'Eggs', 'Bread', 'Rice', 'Tea'],
    [],
  ],
  'one that lacks it, with every line apart': [
    '- Milk\n\nBread\n\n- Tea',
    null,
    ['Milk', 'Bread', 'Tea'],
    [],
  ],
  'a number that lacks its stop': [
    '4 books\n1. Dune\n2. Emma\n3 Kim\n4. Ruth',
    '4 books',
    ['Dune', 'Emma', '3 Kim', 'Ruth'],
    [],
  ],
  'the ends of lines from a narrow column': [
    '50 things\n1. Climb a tree\n2. Roll down a really\nbig hill\n3. Camp out in the\nwild\n4. Build a den',
    '50 things',
    ['Climb a tree', 'Roll down a really', 'big hill', 'Camp out in the', 'wild', 'Build a den'],
    [],
  ],
  'a countdown': ['10. Jaws\n9. Heat\n8. 2001', null, ['Jaws', 'Heat', '2001'], []],
  'a list of one': ['Shopping\n- Milk', 'Shopping', ['Milk'], []],
  'a rule under a numbered line': ['1. Oak\n\n2. Ash\n---\n3. Elm', null, ['Oak', 'Ash', 'Elm'], []],
  'two dashed lines among sentences': [
    'Get up.\n- Go out.\nCall home.\n- Eat well.\nRead on.',
    null,
    ['Get up.', 'Go out.', 'Call home.', 'Eat well.', 'Read on.'],
  ],
  'a first column of times': ['5.45\tGet up\n6.00\tRow', null, ['5.45 – Get up', '6.00 – Row'], []],
  'a first column of distances': ['1.1\tJog\n1.2\tRun', null, ['1.1 – Jog', '1.2 – Run'], []],
  'an outline': ['1.\tLegs\n1.1\tSquat\n1.2\tLunge\n2.\tArms', null, ['Legs', 'Squat', 'Lunge', 'Arms'], []],
  'numbered rows of cells': ['1.\tKim\tKipling\n2.\tEmma\tAusten', null, ['Kim – Kipling', 'Emma – Austen']],
  'TRUE among words is a word': ['Tea\tTRUE\nGin\tmaybe', null, ['Tea – TRUE', 'Gin – maybe']],
  'indented lines are items of their own': [
    '1. Friday\n    Dips\n    lunges\n2. Sunday\n\tRest, all day.',
    null,
    ['Friday', 'Dips', 'lunges', 'Sunday', 'Rest, all day.'],
    [],
  ],
  'short lines under a long one are not its end': [
    '- Walk the whole of the Pennine Way, from Edale to Kirk Yetholm\n  north half\n  south half',
    null,
    ['Walk the whole of the Pennine Way, from Edale to Kirk Yetholm', 'north half', 'south half'],
  ],
  'marks inside words are not Markdown': [
    '- M*A*S*H\n- **M*A*S*H**\n- 5~10 reps, 3~4 sets\n- [Dune](1965)\n- 10<sup>3</sup>',
    null,
    ['M*A*S*H', 'M*A*S*H', '5~10 reps, 3~4 sets', '[Dune](1965)', '10^3'],
  ],
  'the words of comments and pictures are left out': [
    '- Kim <!-- on loan -->\n- ![Cover](emma.png) Emma',
    null,
    ['Kim', 'Emma'],
    ['<!-- on loan -->', 'Cover'],
  ],
  'comparisons in an HTML list': ['<li>a < b and c > d</li>\n<li>e</li>', null, ['a < b and c > d', 'e']],
  'labels between rules are not front matter': [
    '---\nMon: row\nTue: ride\n---',
    null,
    ['Mon: row', 'Tue: ride'],
  ],
  'front matter in YAML': [
    '---\ntitle: "Films: a year"\ntags:\n- film\n---\n- [ ] [[Alien]]\n\t- [/] [[Aliens (1986)|Aliens]]',
    'Films: a year',
    ['Alien', 'Aliens'],
    ['tags:', '- film'],
  ],
  'front matter in TOML': [
    "+++\ntitle = 'Plays'\n+++\n1\\. Hamlet\n2\\. Medea",
    'Plays',
    ['Hamlet', 'Medea'],
  ],
  'rules around a list are not front matter': ['---\n- Tea\n- Cake\n---', null, ['Tea', 'Cake'], []],
  'a list inside a fence': ['Here it is.\n```markdown\n# Runs\n- 5k\n- 10k\n```', 'Runs', ['5k', '10k']],
  'a quoted list': ['> 1. Oak\n> 2. Ash', null, ['Oak', 'Ash']],
  'an HTML list': [
    '<h2>Lakes</h2>\n<ol>\n  <li>:x: <b>Bala</b></li>\n  <li>Ness &#8211; north</li>\n</ol>',
    'Lakes',
    ['Bala', 'Ness – north'],
    [],
  ],
  'levels from a word processor': [
    'Chores\r\n\uf0b7\tKitchen\r\no\tOven\r\n§\tDoor\r\na.\tHall\r\nb.\tStairs\r\n1.1.\tLoft',
    'Chores',
    ['Kitchen', 'Oven', 'Door', 'Hall', 'Stairs', 'Loft'],
  ],
  'boxes from a notes app': [
    'Packing\n[ ] Tent\n[X] Map\n◦ Stove\n✓ Pegs',
    'Packing',
    ['Tent', 'Map', 'Stove', 'Pegs'],
  ],
  'messages from a chat': [
    '[03/01/2027, 09:15:02] Friend: *Dry January*\n-No beer\n-No wine\n[03/01/2027, 09:16:40] Friend: Who is in?',
    'Dry January',
    ['No beer', 'No wine'],
    ['[03/01/2027, 09:15:02] Friend:', '[03/01/2027, 09:16:40] Friend:', 'Who is in?'],
  ],
  'one emoji as a bullet': ['Summer\n👉 Kayak\n👉 Camp', 'Summer', ['Kayak', 'Camp']],
  'a different emoji on each line stays': ['🍎 Apple\n🍌 Banana', null, ['🍎 Apple', '🍌 Banana']],
  'a table, without empty cells and boxes': [
    'Done | Book | Note\n:-:|---|---\n[x] | **Ivanhoe** | \n:white_check_mark: | Either \\| Or | long\n| | | |',
    null,
    ['Ivanhoe', 'Either | Or – long'],
    ['Done | Book | Note', '| | | |'],
  ],
  'a spreadsheet with a banner, a header and boxes': [
    'Plank plan\t\t\nDay\tHold\tDone\n1\t"20 s\nor more"\tTRUE\n2\t"Strict" form\tFALSE\n',
    'Plank plan',
    ['1 – 20 s or more', '2 – "Strict" form'],
    ['Day – Hold – Done'],
  ],
  'and with a remark above its header': [
    'Hills\nSince May\nHill\tDone\nEtna\tyes\nFuji\tno',
    'Hills',
    ['Etna', 'Fuji'],
    ['Since May', 'Hill – Done'],
  ],
  'a first row with one cell and no header beneath is an item': [
    'Beowulf\t\nDune\tHerbert\nEmma\tAusten',
    null,
    ['Beowulf', 'Dune – Herbert', 'Emma – Austen'],
  ],
  'an open quotation mark swallows no row': ['"Open\t1\nShut\t2', null, ['"Open – 1', 'Shut – 2']],
  'one column of a spreadsheet': [
    '"Play ""Go"""\n"Two\nlines"\nChess',
    null,
    ['Play "Go"', 'Two lines', 'Chess'],
  ],
  'quotation marks in plain lines stay': ['"Heroes"\n"Help!"', null, ['"Heroes"', '"Help!"']],
  'tabs under a heading': ['# Maps\n\n1\tPoints\n2\tLines', 'Maps', ['1 – Points', '2 – Lines']],
};

for (const [name, [text, title, items, leftOut]] of Object.entries(CASES)) {
  test(`pasted: ${name}`, () => {
    assert.deepEqual(titleAndItems(text), { title, items });
    const reported = readChecklist(text).leftOut.map((line) => line.text);
    if (leftOut) assert.deepEqual(reported, leftOut);
  });
}

// Each case is the pasted text, its title, and the section of each item.
const SECTIONS = {
  'headings under a title': [
    '# Hills\n\n## Wales\n- a\n- b\n\n## Skye\n- c',
    'Hills',
    ['Wales', 'Wales', 'Skye'],
  ],
  'headings with no title': ['# Wales\n- a\n# Skye\n- b', null, ['Wales', 'Skye']],
  'a top heading with an introduction': [
    '# Hills\nGo slowly.\n- a\n# Harder\n- b',
    'Hills',
    [null, 'Harder'],
  ],
  'items above the first heading': ['# Hills\n- a\n## Harder\n- b', 'Hills', [null, 'Harder']],
  'labels, after a long line too': [
    'Out\n• a\n• Walk the whole of the Pennine Way, from Edale to Kirk Yetholm\nIn\n• c',
    null,
    ['Out', 'Out', 'In'],
  ],
  'labels under a title': ['This year\nBody\n- a\nMind\n- b', 'This year', ['Body', 'Mind']],
  'a label after a gap': ['- a\n\nHarder\n- b', null, [null, 'Harder']],
  'a label in bold': ['- a\n**Harder**\n- b', null, [null, 'Harder']],
  'a label with a colon': ['- a\nHarder:\n- b', null, [null, 'Harder']],
  'a label above indented items': ['- a\nHarder\n  - b', null, [null, 'Harder']],
  'labels that count': ['- a\nWeek 1\n- b\nWeek 2\n- c', null, [null, 'Week 1', 'Week 2']],
  'labels in one run of numbers': ['Prose\n1. a\nVerse\n2. b', null, ['Prose', 'Verse']],
  'lines that end in a colon': ['Fruit:\nfig\npear\nVeg:\nkale', null, ['Fruit', 'Fruit', 'Veg']],
  'no remark under a heading': ['## Wales\nBest in May\n- a\n## Skye\n- b', null, ['Wales', 'Skye']],
  'unmarked names above half-ticked groups': [
    'Hills\n\nWales\n✅ a\nb\n\nSkye\nc\n✅ d',
    'Hills',
    ['Wales', 'Wales', 'Skye', 'Skye'],
  ],
  'no names if a group begins with a tick': ['a\n✅ b\n\n✅ c\nd', null, [null, null, null, null]],
  'a label that ends in a stop': ['Fruit\n☐ a\n\nTins etc.\n☐ b', null, ['Fruit', 'Tins etc.']],
  'no title': ['Hills\n- a\n- b', 'Hills', [null, null]],
};

for (const [name, [text, title, sections]] of Object.entries(SECTIONS)) {
  test(`sections: ${name}`, () => {
    const list = parseChecklist(text);
    assert.deepEqual([list.title, list.sections], [title, sections]);
    const leftOut = readChecklist(text).leftOut.map((line) => line.text.replace(/:$/, ''));
    for (const section of sections.filter(Boolean)) assert.ok(leftOut.includes(section));
  });
}

test('headings within headings name their sections together, and are not reported as left out', () => {
  const { title, sections, leftOut } = readChecklist(
    '## Wales\n### North\n- a\n### South\n- b\n## Skye\n### North\n- c',
  );
  assert.deepEqual([title, sections], [null, ['Wales – North', 'Wales – South', 'Skye – North']]);
  assert.ok(leftOut.every(({ section, isInSection }) => section || isInSection));
  assert.deepEqual(parseChecklist('# Hills\n## Wales\n### North\n- a').sections, ['Wales – North']);
});

test('every kind of ticked box gives the same ticks', () => {
  for (const text of [
    '- [ ] Kim\n- [x] Emma\n- [ ] Ruth',
    '[  ] Kim\n[v] Emma\n[ ] Ruth',
    '1. ☐ Kim\n2. ☑ Emma\n3. ☐ Ruth',
    '❌ Kim\n✔️ Emma\n⬜ Ruth',
    'Kim\n✅ Emma\nRuth',
    '- Kim\n- ✅ Emma\n- Ruth',
    'Book\tRead\nKim\tFALSE\nEmma\tTRUE\nRuth\t',
    'Kim\nEmma ✅\nRuth',
    '- Kim\n- Emma✔️\n- Ruth',
    '- Kim\n- ~~Emma~~\n- Ruth',
    'Book\tRead\nKim\tNo\nEmma\tyes\nRuth\t',
    '| Book | Read |\n|---|---|\n| Kim | no |\n| Emma | Yes |\n| Ruth | |',
    'Kim\tfalse\nEmma\tTrue\nRuth\tFalse',
    '| [ ] | Kim |\n| [X] | Emma |\n| | Ruth |',
  ]) {
    assert.deepEqual(
      parseChecklist(text),
      {
        title: null,
        items: ['Kim', 'Emma', 'Ruth'],
        sections: [null, null, null],
        ticked: [false, true, false],
      },
      text,
    );
  }
});

const ticksOf = (text) => parseChecklist(text).ticked;

test('a row with several boxes is ticked only when all are', () => {
  for (const text of [
    'Book\tOwned\tRead\nDune\tTRUE\tFALSE\nEmma\tTRUE\tTRUE\nKim\tFALSE\tFALSE',
    'Dune\t\tTRUE\t\nEmma\t\tTRUE\tTRUE\nKim\t\t\tTRUE',
    '| Dune | ✅ | | long |\n| Emma | ✅ | ✅ | - |\n\n| ☐ | Kim |',
  ]) {
    assert.deepEqual(ticksOf(text), [false, true, false], text);
  }
});

test('a tick mark before every item is a bullet, but ticked boxes are ticks', () => {
  const ticksAfter = (mark) => ticksOf(`Habits\n\n${mark} Walk\n${mark} Read`);
  for (const mark of ['✅', '✔️', '✓', '☑️', '- ✅'])
    assert.deepEqual(ticksAfter(mark), [false, false], mark);
  for (const mark of ['[x]', '- [x]', '[✓]', '☑']) assert.deepEqual(ticksAfter(mark), [true, true], mark);
});

test('a long line that broke off in mid-sentence is joined, and counted', () => {
  const start = 'Cook a dish that you have never cooked before, from a country';
  const { items, joined } = readChecklist(lines(`- ${start}`, '  that is new to you', '- Write a letter'));
  assert.deepEqual([items, joined], [[`${start} that is new to you`, 'Write a letter'], 1]);
});

test('plain lines are as typed', () => {
  assert.deepEqual(readPlainLines('\ufeff# T\r\n\r\n  1. **a**\tb\u2028---'), ['# T', '1. **a** b', '---']);
});

const MARKERS = [
  ...['- ', '* ', '+ ', '•', '•\t', '– ', '☐ ', '- [ ] ', '* [x] ', '[] ', '-', '⭐ '].map(
    (mark) => () => mark,
  ),
  ...['#. ', '#) ', '(#) ', '#.\t', '#.', '# - ', '#: ', '#、', '#\ufe0f\u20e3 ', '#. ☐ '].map(
    (pattern) => (index) => pattern.replace('#', index + 1),
  ),
  (index) => `${'abc'[index]}. `,
  (index) => `(${'ABC'[index]}) `,
  (index) => `${['i', 'ii', 'iii'][index]}) `,
];

test('every marker, line end and spacing gives the same list', () => {
  const items = ['Climb a hill', 'Éclairs, twice', 'Swim 400 m'];
  for (const marker of MARKERS) {
    for (const lineEnd of ['\n', '\r\n', '\r', '\n\n', ' \n', '\u2028']) {
      for (const indent of ['', '    ', '\t']) {
        const text = ['\ufeffMy list', ...items.map((item, index) => indent + marker(index) + item)].join(
          lineEnd,
        );
        assert.deepEqual(titleAndItems(text), { title: 'My list', items }, JSON.stringify(text));
      }
    }
  }
});

test('a left-out line knows which item it stood before', () => {
  assert.deepEqual(readChecklist('# T\nStart here.\n- a\n## More\n- b\n\nThe end.').leftOut, [
    { text: 'Start here.', before: 0 },
    { text: 'More', before: 1, section: 'More' },
    { text: 'The end.', before: 2 },
  ]);
});

test('no line vanishes: its words are in the title, an item or a left-out line', () => {
  const openings = [
    '',
    '',
    '- ',
    '  ',
    '\t',
    '1. ',
    '# ',
    '## ',
    '> ',
    '| ',
    '"',
    'Day 1: ',
    'Day 2: ',
    'title: ',
  ];
  const line = fc.oneof(
    fc.constantFrom('', '---', '```', '===', '|---|---|', '<!--', '-->', '<ul>', '- '),
    fc.tuple(fc.constantFrom(...openings), fc.constantFrom('', ':', '.', '\tcell', ' | cell', '"')),
  );
  fc.assert(
    fc.property(fc.array(line, { maxLength: 12 }), (shapes) => {
      const word = (index) => `w${'x'.repeat(index)}z`;
      const text = shapes
        .map((shape, index) => (Array.isArray(shape) ? shape.join(word(index)) : shape))
        .join('\n');
      const { title, items, leftOut } = readChecklist(text);
      const kept = [title, ...items, ...leftOut.map((each) => each.text)].join('\n');
      shapes.forEach((shape, index) => assert.equal(kept.includes(word(index)), Array.isArray(shape)));
    }),
    { seed: 4, numRuns: 3000 },
  );
});

const NO_MARKERS = ['', '', '  ', '\t', '# ', '## ', '> ', '| ', '"', '<!-- ', '```'];
const BULLETS = ['- ', '* ', '•', '-', '☐ ', '✅ ', '- [ ] ', '👉 '];
const WORDS = [
  ...['Run', 'swim far', 'Rest well.', 'Legs:', 'Day 1:', 'Day 2:', '富士山', 'Köln', '5 km', '1984', '6.30'],
  ...['[2027-01-04] Row:', '[04/01/2027, 06:30] Row:', '(500) Days', 'A. A. Milne', '2 - 3 cups', '3*4*5'],
  ...['M*A*S*H', '5~9', '**bold**', '_it_', '`code`', '[Dune](1965)', '![alt](#)', '<!-- aside -->', '<b>'],
  'A line that is long enough for an editor to have wrapped it here',
];

const lettersOf = (text) => (text.match(/[\p{L}\p{N}]/gu) ?? []).sort().join('');

test('every letter and digit but a counting number’s is in the title, an item or a left-out line', () => {
  const words = fc
    .tuple(
      fc.array(fc.constantFrom(...WORDS), { minLength: 1, maxLength: 3 }),
      fc.constantFrom(' ', ' ', '\t', ' | '),
    )
    .map(([each, gap]) => each.join(gap));
  const line = fc.oneof(
    { weight: 1, arbitrary: fc.constantFrom('', '---', '```', '===', '|---|---|', '-->') },
    {
      weight: 5,
      arbitrary: fc.tuple(fc.constantFrom(...NO_MARKERS, ...BULLETS), words).map((parts) => parts.join('')),
    },
  );
  fc.assert(
    fc.property(fc.array(line, { maxLength: 10 }), fc.boolean(), (typed, numbers) => {
      const text = lines(...typed.map((each, index) => (numbers ? `${index + 1}. ${each}` : each)));
      const { title, items, leftOut } = readChecklist(text);
      const kept = lettersOf([title, ...items, ...leftOut.map((each) => each.text)].join(' '));
      if (!numbers) return assert.equal(kept, lettersOf(text));
      // A line that is reported whole keeps its number, so there may be more of a digit.
      const countIn = (letters, letter) => letters.split(letter).length;
      const owed = lettersOf(typed.join(' '));
      for (const letter of new Set(owed)) assert.ok(countIn(kept, letter) >= countIn(owed, letter), letter);
    }),
    { seed: 12, numRuns: 4000 },
  );
});

test('any text gives items that are one trimmed line each', () => {
  const piece = fc.oneof(
    fc.string({ unit: 'grapheme', maxLength: 3 }),
    fc.constantFrom(...'\n\n\t\0"|*_`[]()<>#-&\\ '),
  );
  fc.assert(
    fc.property(fc.array(piece, { maxLength: 40 }), (pieces) => {
      for (const item of parseChecklist(pieces.join('')).items) assert.match(item, /^\S(?:[^\0\t\n]*\S)?$/);
    }),
    { seed: 4, numRuns: 3000 },
  );
});

test('nothing is cut, however long or deeply nested', () => {
  const long = 'word '.repeat(1000).trim();
  assert.deepEqual(parseChecklist(`- ${long}\n- b`).items, [long, 'b']);
  const nested = Array.from({ length: 1000 }, (_, depth) => `${' '.repeat(depth)}- step`).join('\n');
  assert.equal(parseChecklist(nested).items.length, 1000);
  const brackets = '[*'.repeat(100_000);
  assert.deepEqual(parseChecklist(`- ${brackets}`).items, [brackets]);
});

const unit = 'km';

const TERMS = [
  { kind: 'once' },
  { kind: 'daily', days: 2 },
  { kind: 'amount', target: 4, unit },
  { kind: 'dailyAmount', days: 2, target: 1.5, unit },
  { kind: 'dailyAmount', days: 3, target: 1, step: 0.5, unit },
  { kind: 'dailyLimit', days: 2, target: 2, unit },
  { kind: 'limit', target: 4, unit },
  { kind: 'reading', from: 0, target: 2.5, unit },
  { kind: 'reading', from: 9, target: 1, unit },
];

/** The moves of a challenge's owner. `scene` is what `movesFor` works out from the screen. */
export function challengeMoves({ actions, own, dice, notepad, words, onOneOf }) {
  const newItem = (countedPercent) => ({
    id: dice.uuid(),
    text: words(),
    ...(dice.chance(countedPercent) ? dice.pick(TERMS) : TERMS[0]),
  });

  function changeOf(item) {
    const { id, text, ...terms } = item;
    const number = dice.pick(['days', 'target'].filter((name) => name in terms));
    const roll = dice.below(3);
    if (roll === 0) return { ...item, text: words() };
    if (roll === 1 && number) return { ...item, [number]: 2 + dice.below(3) };
    return { id, text, ...dice.pick([TERMS[0], TERMS[1], ...TERMS]) };
  }

  function edit(seen) {
    const [fields, changed, removedIds] = [{}, {}, []];
    let items = seen.items.map(({ order, ...item }) => item);
    if (dice.chance(20)) fields.title = words();
    if (dice.chance(10)) fields.description = words();
    if (seen.joint && dice.chance(20)) fields.joint = false;
    if (dice.chance(seen.visibility === 'private' ? 70 : 8)) {
      fields.visibility = seen.visibility === 'private' ? 'friends' : 'private';
    }
    if (items.length > 1 && dice.chance(25)) removedIds.push(items.splice(dice.below(items.length), 1)[0].id);
    if (dice.chance(70)) {
      const index = dice.below(items.length);
      const [before, after] = [items[index], changeOf(items[index])];
      changed[after.id] = Object.keys({ ...before, ...after }).filter((name) => before[name] !== after[name]);
      items[index] = after;
    }
    const reorders = items.length > 1 && dice.chance(20);
    if (reorders) items = [...items.slice(1), items[0]];
    if (dice.chance(30)) items.splice(dice.below(items.length + 1), 0, newItem(30));
    const { id, title, description, categoryId, visibility } = seen;
    actions.editChallenge(seen, { id, title, description, categoryId, visibility, ...fields, items });
    if (reorders) fields.order = items.map((item) => item.id);
    return { type: 'edit', challengeId: id, fields, items, changed, removedIds };
  }

  return {
    create() {
      const fields = { title: words(), description: '', visibility: dice.chance(85) ? 'friends' : 'private' };
      const [id, items] = [
        dice.uuid(),
        Array.from({ length: 2 + dice.below(3) }, (_, index) => newItem(index ? 15 : 90)),
      ];
      fields.joint = items[0].kind === 'amount';
      if (fields.joint) items.length = 1;
      actions.createChallenge({ id, categoryId: 'reading', items, ...fields });
      return { type: 'create', challengeId: id, fields, items };
    },

    // The editor can stay open while other devices' edits arrive underneath it.
    openEditor: onOneOf(own, (challenge) => void (notepad.editing = challenge)),

    edit: onOneOf(own, (challenge) => {
      const stillOpen = own.some(({ id }) => id === notepad.editing?.id) && notepad.editing;
      notepad.editing = null;
      return edit(stillOpen || challenge);
    }),

    delete: onOneOf(own, ({ id }) => {
      actions.deleteChallenge(id);
      return { type: 'delete', challengeId: id, deletes: `/challenges/${id}` };
    }),
  };
}

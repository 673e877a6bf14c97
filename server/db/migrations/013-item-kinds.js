import { query } from '../query.js';

const AT_ONCE = 200;

const selectPage = query((db, $) =>
  db.selectFrom('challenges').select(['id', 'detail']).where('id', '>', $.after).orderBy('id').limit(AT_ONCE),
);
const updateDetail = query((db, $) =>
  db.updateTable('challenges').set({ detail: $.detail }).where('id', '=', $.id),
);

const withKind = (item) => ({ ...item, kind: item.days ? 'daily' : item.target ? 'amount' : 'once' });

/** Every item gains the kind that its numbers imply. */
export const itemKinds = [
  async (tx) => {
    for (let after = ''; after !== undefined;) {
      const rows = await tx.all(selectPage, { after });
      for (const row of rows) {
        const detail = JSON.parse(row.detail);
        if (detail.items)
          await tx.run(updateDetail, {
            id: row.id,
            detail: { ...detail, items: detail.items.map(withKind) },
          });
      }
      after = rows[AT_ONCE - 1]?.id;
    }
  },
];

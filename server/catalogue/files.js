import { hash } from 'node:crypto';
import { readdirSync, readFileSync } from 'node:fs';
import { suggestionOf } from '#rules/challenge/challenge';
import { catalogueChallengeSchema } from '#rules/schemas/challenge';
import { validate } from '#rules/schemas/validate';
import { derivedId } from '../derivedId.js';

const FOLDER = new URL('data/', import.meta.url);

/** The shipped catalogue. `digest` says whether it needs loading; only then is `parse` worth calling. */
export function readCatalogueFiles() {
  const texts = readdirSync(FOLDER)
    .filter((name) => name.endsWith('.json'))
    .sort()
    .map((name) => readFileSync(new URL(name, FOLDER), 'utf8'));
  return catalogueOf(texts);
}

export function catalogueOf(texts) {
  let parsed;
  return { digest: hash('sha256', texts.join('')), parse: () => (parsed ??= parse(texts)) };
}

function parse(texts) {
  const files = texts.map((text) => JSON.parse(text));
  return {
    categories: files.map(({ category }) => category),
    challenges: files.flatMap(({ category, challenges }) =>
      challenges.map((each) => toWrite(each, category)),
    ),
    replacedIds: files.flatMap(({ challenges }) =>
      challenges.flatMap(({ replaces = [] }) => replaces.map((key) => derivedId(key))),
    ),
  };
}

/** An entry has `items` by slug, or `sections` of them by name. An item is its text, or an object with options. */
const itemsOf = ({ items = {}, sections = {} }) =>
  [[null, items], ...Object.entries(sections)].flatMap(([section, bySlug]) =>
    Object.entries(bySlug).map(([slug, item]) => ({
      slug,
      section,
      ...(typeof item === 'string' ? { text: item } : item),
    })),
  );

// Ids come from keys and slugs, so rewording or reordering a file keeps everyone's ticks.
function toWrite({ key, replaces, ...fields }, category) {
  const { value, problems } = validate(catalogueChallengeSchema, {
    span: null,
    dated: false,
    ...fields,
    ...suggestionOf(fields),
    id: derivedId(key),
    categoryId: category.id,
    status: 'published',
    items: itemsOf(fields).map(({ slug, ...item }) => ({ id: derivedId(`${key}/${slug}`), ...item })),
  });
  if (problems) throw new Error(`Catalogue entry "${key}", ${problems[0].field}: ${problems[0].message}`);
  return value;
}

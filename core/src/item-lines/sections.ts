import { nameKey, shelvesOf } from '../category-guess';
import { AISLE_WORDS, type Aisle } from '../category-words';
import { CATEGORIES, type Category } from '../vocabulary';
import { isWarning } from './headings';

export type { Aisle };

interface Filed {
  name: string;
  section: string | null;
}

export interface SectionGroup<Row> {
  section: string | null;
  items: Row[];
}

/** The runs of consecutive items that have the same section. */
export function groupBySection<Row extends Pick<Filed, 'section'>>(
  items: readonly Row[],
): SectionGroup<Row>[] {
  const groups: SectionGroup<Row>[] = [];
  for (const item of items) {
    const last = groups[groups.length - 1];
    if (last && last.section === item.section) last.items.push(item);
    else groups.push({ section: item.section, items: [item] });
  }
  return groups;
}

/** A list gets the aisles of its own category. Other things stand under their category's name. */
function placeOf(name: string, category: Category): Aisle | Category | undefined {
  const shelves = shelvesOf(name);
  const own = shelves.find((shelf) => shelf.category === category);
  return own?.aisle ?? shelves[0]?.category;
}

/**
 * Files the items that have no section: where the user last filed that name, or else by the word
 * list. The user's sections come first, then the aisles in walking order, then what is left.
 */
export function sortByAisle<Row extends Filed>(
  items: readonly Row[],
  category: Category,
  history: readonly Filed[],
  labelOf: (place: Aisle | Category) => string,
): Row[] {
  // "Avoid" was said of one errand, and must not keep a thing from being bought on the next.
  const remembered = history.filter(({ section }) => section && !isWarning(section)).reverse();
  const filedUnder = new Map(remembered.map(({ name, section }) => [nameKey(name), section]));
  const aisles = Object.keys(category === 'other' ? {} : AISLE_WORDS[category]) as Aisle[];

  const groups = new Map<string, SectionGroup<Row>>();
  function groupFor(section: string): SectionGroup<Row> {
    const group = groups.get(nameKey(section)) ?? { section, items: [] };
    groups.set(nameKey(section), group);
    return group;
  }
  for (const item of items) if (item.section) groupFor(item.section).items.push(item);
  for (const place of [...aisles, ...CATEGORIES]) groupFor(labelOf(place));

  const unfiled: Row[] = [];
  for (const item of items.filter(({ section }) => !section)) {
    const place = placeOf(item.name, category);
    const section = filedUnder.get(nameKey(item.name)) ?? (place && labelOf(place));
    const group = section && groupFor(section);
    if (group) group.items.push({ ...item, section: group.section });
    else unfiled.push(item);
  }
  return [...[...groups.values()].flatMap((group) => group.items), ...unfiled];
}

import { TEXT_LIMITS } from '../../library/song';
import type { Directive } from '../directive';
import { fieldsIn, OTHER_FIELD } from './headings';
import type { Item } from './items';

const MAX_HEADER_ITEMS = 40;

/** The directive for "Key: A" below the header. After a chord, it is a change of key. */
export const LATER_KEY = 'later key';

/** The directives that a line of the header stands for, if it names a field. */
function directivesOf(item: Item): Directive[] | null {
  if (item.kind !== 'text') return null;
  const [head] = OTHER_FIELD.exec(item.text) ?? [];
  if (!head) return fieldsIn(item.text);
  const name = head.slice(0, -1).trim().toLowerCase();
  return [
    { name: 'comment', value: item.text.trim() },
    { name, value: item.text.slice(head.length).trim() },
  ];
}

/** Below the header, a line such as "Key: A" or "Capo 2" still counts, but a title does not. */
function laterDirectivesOf(item: Item): Directive[] | null {
  const fields = item.kind === 'text' ? fieldsIn(item.text) : null;
  if (!fields?.every(({ name }) => name === 'key' || name === 'capo')) return null;
  return fields.map((field) => (field.name === 'key' ? { ...field, name: LATER_KEY } : field));
}

function mayBeInHeader(item: Item): boolean {
  if (item.kind === 'directive') return !item.directive.name.startsWith('start_of_');
  if (item.kind === 'text') return !item.text.includes('[') || directivesOf(item) !== null;
  return item.kind === 'gap';
}

function startsTheSong(item?: Item): boolean {
  if (item?.kind === 'chords') return item.chords.name !== '';
  return item?.kind === 'label' && /^(?:intro|verse ?1?$)/i.test(item.text);
}

/**
 * The first two lines are the title and the artist, but only where a field follows them, or a gap
 * and the song's first label. Otherwise they may be lyrics.
 */
function unnamedFields(header: readonly Item[], next?: Item): Map<Item, Directive[]> {
  const fields = header.map(directivesOf);
  const firstField = fields.findIndex(Boolean);
  const confirmed = firstField >= 0 || (header.at(-1)?.kind === 'gap' && startsTheSong(next));
  const lines = header
    .slice(0, firstField < 0 ? undefined : firstField)
    .filter((item): item is Item & { text: string } => item.kind === 'text');
  const given = header
    .flatMap((item, i) => (item.kind === 'directive' ? item.directive : (fields[i] ?? [])))
    .map(({ name }) => name);
  const fit = lines.length <= 2 && lines.every(({ text }) => text.length <= TEXT_LIMITS.title);
  if (!confirmed || !fit || given.includes('title')) return new Map();
  const names = ['title', given.includes('artist') ? 'comment' : 'artist'];
  return new Map(
    lines.map((item, i) => [item, [{ name: names[i] ?? '', value: item.text.trim() }]]),
  );
}

/** Turns a header without braces into directives. */
export function withHeader(items: readonly Item[]): Item[] {
  const top = items.slice(0, MAX_HEADER_ITEMS);
  const end = top.findIndex((item) => !mayBeInHeader(item));
  const header = end < 0 ? top : top.slice(0, end);
  const unnamed = unnamedFields(header, items[header.length]);
  return items.flatMap((item, i): Item | Item[] => {
    const directives =
      i < header.length ? (unnamed.get(item) ?? directivesOf(item)) : laterDirectivesOf(item);
    return (
      directives?.map((directive) => ({ kind: 'directive', line: item.line, directive })) ?? item
    );
  });
}

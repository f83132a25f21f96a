import { cutTo } from '../fields';

export const TAG_LIMIT = 60;
export const MAX_TAGS = 100;

/** "Jazz" and "jazz" are one tag. */
export function tagId(tag: string): string {
  return tag.normalize().toLowerCase();
}

/** Each tag once, as it was first spelled. */
export function distinctTags(tags: readonly string[]): string[] {
  return [...Map.groupBy(tags, tagId).values()].flatMap((spellings) => spellings.slice(0, 1));
}

/** The tags in a text, which parts them with commas. */
export function splitTags(text: string): string[] {
  const tags = text.split(/[,，、]/).map((tag) => tag.replace(/\s+/g, ' ').trim());
  return distinctTags(tags.filter(Boolean));
}

/** Why a song cannot have these tags, or empty if it can. */
export function tagsFault(tags: readonly string[]): string {
  if (tags.length > MAX_TAGS) return `A song can have at most ${MAX_TAGS} tags.`;
  const long = tags.some(({ length }) => length > TAG_LIMIT);
  return long ? `Use at most ${TAG_LIMIT} characters in a tag, and commas between tags.` : '';
}

/** As `splitTags`, for the text of an imported file: what passes a limit is cut, not refused. */
export function parseTags(text: string): string[] {
  return distinctTags(splitTags(text).map((tag) => cutTo(tag, TAG_LIMIT))).slice(0, MAX_TAGS);
}

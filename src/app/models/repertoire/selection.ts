/** Takes the id out if it is chosen, and otherwise adds it at the end. */
export function toggled(chosen: Iterable<string>, id: string): Set<string> {
  const ids = new Set(chosen);
  if (!ids.delete(id)) ids.add(id);
  return ids;
}

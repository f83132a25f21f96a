/** The box of a page's paper, by the number that it is shown under. */
export const paper = (page, number) =>
  page.getByRole('img', { name: `Page ${number}`, exact: true }).boundingBox();

/** A point on a page's paper, from fractions of its size. */
export async function on(page, number, x, y) {
  const box = await paper(page, number);
  return { x: box.x + x * box.width, y: box.y + y * box.height };
}

/** The menu lines that a scan's dishes were made from, in menu order. */
export const linesOf = (dishes) =>
  [...dishes].sort((a, b) => a.order - b.order).map((dish) => dish.line);

/**
 * Applies a person's corrections (`editSchema`). The menu's marks, read or unread, stay with a
 * corrected line, and so does the doubt about a half-read description unless they changed that too.
 */
export function applyEdit(lines, { put, remove, confirm }) {
  const byId = new Map(lines.map((line) => [line.id, line]));
  remove.forEach((id) => byId.delete(id));
  for (const { id, name, description } of put) {
    const read = byId.get(id) ?? {};
    const described = description ?? read.description ?? '';
    const stillHalfRead = read.partial && described && described === read.description;
    byId.set(id, {
      ...read,
      id,
      name,
      description: described,
      partial: Boolean(read.unreadMarks || stillHalfRead),
      unconfirmed: false,
    });
  }
  return [...byId.values()].map((line) => (confirm ? { ...line, unconfirmed: false } : line));
}

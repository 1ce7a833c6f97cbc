/** Without accents, apostrophes or capitals. */
export const folded = (text) =>
  text
    .normalize('NFD')
    .replace(/[\u0300-\u036f'’]/g, '')
    .toLowerCase();

/** The items whose text holds every word typed, whatever its case, accents or apostrophes. */
export function searched(items, query, textOf) {
  const words = folded(query).split(/\s+/).filter(Boolean);
  if (words.length === 0) return items;
  return items.filter((item) => {
    const text = folded(textOf(item));
    return words.every((word) => text.includes(word));
  });
}

const comparable = (text: string): string =>
  text
    .normalize('NFD')
    .replace(/\p{M}/gu, '')
    .toLowerCase()
    .replace(/([aou])e/g, '$1')
    .replace(/ß/g, 'ss');

/** Whether a name holds every word of `query`, in any case and with ü also as u or ue. */
export function nameMatcher(query: string): (name: string) => boolean {
  const words = query
    .toLowerCase()
    .split(/\s+/)
    .filter(Boolean)
    .map((typed) => ({ typed, folded: comparable(typed) }));
  // Folding "Bauende" drops the letter that "ende" begins with.
  return (name) =>
    words.every(
      ({ typed, folded }) =>
        name.toLowerCase().includes(typed) || comparable(name).includes(folded),
    );
}

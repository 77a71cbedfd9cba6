/**
 * A room's name as the room column writes it. One that is too long for a line gets its end on a line of
 * its own, because that is where "Garden Cottage East" and "Garden Cottage West" differ.
 */
export function roomLabel(name: string, lettersALine: number): { start: string; end: string } {
  const letters = Array.from(name);
  if (letters.length <= lettersALine) return { start: '', end: name };
  const earliest = letters.length - lettersALine;
  const space = letters.indexOf(' ', earliest - 1);
  const cut = space === -1 ? earliest : space;
  return { start: letters.slice(0, cut).join('').trim(), end: letters.slice(cut).join('').trim() };
}

export const WHOLE_FIT = 2;
const PARTIAL_FIT = 1;

function isMadeOf(text: string, names: string[]): boolean {
  return names.some(
    name =>
      text === name ||
      (text.startsWith(`${name} `) &&
        isMadeOf(
          text.slice(name.length + 1),
          names.filter(other => other !== name),
        )),
  );
}

/**
 * How well the typed area names those that a town lies in. "illinois usa" fits wholly. "illi" fits in
 * part, as does "sachsen" for Sachsen-Anhalt. The rest gives 0.
 */
export function fitOf(typed: string, names: string[]): number {
  if (isMadeOf(typed, names)) return WHOLE_FIT;
  const words = names.flatMap(name => name.split(' '));
  const fits = typed.split(' ').every(start => words.some(word => word.startsWith(start)));
  return fits ? PARTIAL_FIT : 0;
}

/** Finds any of these whole words in a folded text. Each is a pattern; commas part them. */
export function anyOf({ raw }: TemplateStringsArray): RegExp {
  return new RegExp(`\\b(?:${raw.join('').trim().split(/,\s+/).join('|')})\\b`);
}

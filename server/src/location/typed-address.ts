import { nameKey } from './name-key';

/** "1012 AB", "D-80331", "SW1A 1AA" and house numbers. */
const NUMBERS = /\b\d{4} [A-Z]{2}\b|\b[A-Za-z]{0,2}-?\d[\dA-Za-z]{0,4}(?![\p{L}\d])|\d+/gu;
/** Up to the last word that ends a street's name, also while that is still being typed. */
const STREET =
  /^.*(\S (st|stree?t?|road|rd|ave|avenue|lane|ln|drive|dr|way|close|place|court|square|terrace|crescent|boulevard|blvd|ring)|str|strass?e?|weg|platz|allee|gasse|damm|ufer|chaussee)( |$)/;

export interface TypedAddress {
  /** The parts between commas, without numbers. */
  parts: string[];
  /** The same after its street, if it seems to name one. */
  afterStreet?: string[];
  /** It has a street, or is only a postcode. No list here knows either. */
  isTooExact: boolean;
}

export function readAddress(typed: string): TypedAddress {
  const parts = typed.replace(NUMBERS, ' ').split(',').map(nameKey).filter(Boolean);
  const [first, ...rest] = parts;
  if (first === undefined) return { parts, isTooExact: /\d/.test(typed) };
  if (!STREET.test(first)) return { parts, isTooExact: false };
  return {
    parts,
    afterStreet: [first.replace(STREET, ''), ...rest].filter(Boolean),
    isTooExact: true,
  };
}

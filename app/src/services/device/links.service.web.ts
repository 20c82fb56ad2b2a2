import type { LinkingOptions } from '@react-navigation/native';

/** The address bar keeps a link through sign-in, and the navigator reads it from there. */
export const linkSource: Omit<LinkingOptions<object>, 'config'> = { prefixes: [] };

export function lookForOpeningLink(): void {}

export const pendingLink = async (): Promise<string | null> => location.href;

export function forgetLink(): void {
  history.replaceState(history.state, '', '/');
}

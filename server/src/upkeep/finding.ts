import type { Context } from '../platform/context';

/** One plain line for the operator. A fault's line says what to do. */
export interface Finding {
  isFault: boolean;
  text: string;
}

export type Check = (ctx: Context) => Promise<Finding>;

export const well = (text: string): Finding => ({ isFault: false, text });
export const fault = (text: string): Finding => ({ isFault: true, text });

/** The innermost cause, where `fetch` and others put what really happened. */
export function causeOf(error: unknown): string {
  if (!(error instanceof Error)) return String(error);
  return error.cause instanceof Error ? causeOf(error.cause) : error.message || error.name;
}

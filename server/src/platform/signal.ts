/** A name with a payload type: for an event or a broadcast. */
export interface Signal<Payload> {
  name: string;
  /** Never set; it only carries the type. */
  payload?: Payload;
}

export function signal<Payload>(name: string): Signal<Payload> {
  return { name };
}

type Listener<Payload, With> = (payload: Payload, context: With) => Promise<void> | void;

export class Listeners<With> {
  private readonly byName = new Map<string, Listener<never, With>[]>();

  on<Payload>({ name }: Signal<Payload>, listener: Listener<Payload, With>): void {
    this.byName.set(name, [...(this.byName.get(name) ?? []), listener]);
  }

  /** Calls the listeners one after another, in the order in which they were added. */
  async call(name: string, payload: unknown, context: With): Promise<void> {
    for (const listener of this.byName.get(name) ?? []) await listener(payload as never, context);
  }
}

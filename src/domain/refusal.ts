export type RefusalDetails = Readonly<Record<string, string | number>>;

/** Input that the app declines. The user reads the text at `<subject>.refusals.<reason>`. */
export class Refusal extends Error {
  constructor(
    readonly subject: string,
    readonly reason: string,
    readonly details: RefusalDetails = {},
  ) {
    super(`${subject}: ${reason}`);
    this.name = 'Refusal';
  }
}

/** A stored thing that was asked for, or the refusal that says it has been deleted. */
export function orGone<Stored>(stored: Stored | null | undefined): Stored {
  if (!stored) throw new Refusal('storage', 'gone');
  return stored;
}

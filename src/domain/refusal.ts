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

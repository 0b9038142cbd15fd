import type { Field, FieldValue } from './fields';

const MOST_REMEMBERED = 2_000;

/**
 * Gives the texts of a subject's fields. Flags, LODs and low values repeat down a column, so each
 * field remembers the texts that it has made.
 */
export function recordWriter<Subject>(
  fields: readonly Field<Subject>[],
  writerFor: (fieldName: string) => (value: FieldValue) => string,
): (subject: Subject) => string[] {
  const columns = fields.map(({ name, of }) => ({
    of,
    write: writerFor(name),
    known: new Map<FieldValue, string>(),
  }));
  return (subject) => {
    const texts = new Array<string>(columns.length);
    for (let index = 0, count = columns.length; index < count; index++) {
      const { of, write, known } = columns[index]!;
      const value = of(subject);
      let text = known.get(value);
      if (text === undefined) {
        text = write(value);
        if (known.size < MOST_REMEMBERED) known.set(value, text);
      }
      texts[index] = text;
    }
    return texts;
  };
}

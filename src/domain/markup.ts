/** SVG, HTML or XML that is safe to place in a document as it stands. Made by `markup`. */
class Markup {
  // Private, so that no other object with a `text` passes for markup.
  constructor(private readonly source: string) {}

  get text(): string {
    return this.source;
  }
}
export type { Markup };

/** Lists are joined with nothing between. `false`, `null` and `undefined` write nothing. */
export type MarkupPart =
  Markup | string | number | false | null | undefined | readonly MarkupPart[];

const ENTITIES: Record<string, string> = {
  '&': '&amp;',
  '<': '&lt;',
  '>': '&gt;',
  '"': '&quot;',
  "'": '&#39;',
};

// The five reserved characters, and all that XML 1.0 forbids: controls and lone surrogates.
const UNSAFE = /[&<>"']|[^\t\n\r\u0020-\ud7ff\ue000-\ufffd\u{10000}-\u{10ffff}]/gu;

function written(part: MarkupPart): string {
  if (typeof part === 'string') return part.replace(UNSAFE, (unsafe) => ENTITIES[unsafe] ?? '');
  if (typeof part === 'number') return String(part);
  if (!part) return '';
  return part instanceof Markup ? part.text : part.map(written).join('');
}

/**
 * The one way to write SVG, HTML and KML: markup`<td title="${note}">${sampleId}</td>`.
 * Whatever is interpolated stays text, in an element or a quoted attribute, unless it is markup.
 */
export function markup(template: TemplateStringsArray, ...parts: MarkupPart[]): Markup {
  let text = template[0]!;
  for (let index = 0; index < parts.length; index++) {
    text += written(parts[index]) + template[index + 1]!;
  }
  return new Markup(text);
}

/** The text that `markup` escaped. */
export const unescaped = (escaped: string): string =>
  Object.entries(ENTITIES).reduceRight(
    (text, [character, entity]) => text.replaceAll(entity, character),
    escaped,
  );

/** Markup that is safe to print. Only the `markup` tag makes it, so users' text always stays text. */
export interface Html {
  readonly chunks: readonly string[];
}

type Content = Html | string | number | false | null | undefined | Content[];

const ENTITIES: Record<string, string> = { '&': '&amp;', '<': '&lt;', '>': '&gt;', '"': '&quot;' };

/** Only short chunks are joined, so a photo is not copied again by every element around it. */
const LONGEST_JOINED = 1000;

function append(chunks: string[], chunk: string) {
  const last = chunks[chunks.length - 1];
  if (last === undefined || last.length + chunk.length > LONGEST_JOINED) chunks.push(chunk);
  else chunks[chunks.length - 1] = last + chunk;
}

const escape = (text: string) =>
  text.replace(/[&<>"]/g, (character) => ENTITIES[character] ?? character);

function render(chunks: string[], content: Content) {
  if (content === false || content === null || content === undefined) return;
  if (Array.isArray(content)) for (const item of content) render(chunks, item);
  else if (typeof content === 'object') for (const chunk of content.chunks) append(chunks, chunk);
  else append(chunks, escape(String(content)));
}

/** Escapes every value for use as text or inside a double-quoted attribute, in HTML or SVG. */
export function markup(parts: TemplateStringsArray, ...values: Content[]): Html {
  const chunks: string[] = [];
  parts.forEach((part, index) => {
    append(chunks, part);
    render(chunks, values[index]);
  });
  return { chunks };
}

import { oneLine, wellFormed } from '@sunny/terraces';
import escapeHtml from 'escape-html';

/** Text that is HTML already. All other text is escaped on its way into a page. */
export class Markup {
  constructor(readonly text: string) {}
}

type Part = Markup | string | number | false | undefined | readonly Part[];

function textOf(part: Part): string {
  if (part instanceof Markup) return part.text;
  if (typeof part === 'object') return part.map(textOf).join('');
  return part === false || part === undefined ? '' : escapeHtml(String(part));
}

const compacted = new WeakMap<TemplateStringsArray, string[]>();

/** A template whose values stay text. A line's end and the indent after it are left out. */
export function markup(template: TemplateStringsArray, ...parts: Part[]): Markup {
  const pieces = compacted.get(template) ?? template.map((piece) => piece.replace(/\n\s*/g, ''));
  compacted.set(template, pieces);
  return new Markup(pieces.map((piece, at) => piece + textOf(parts[at])).join(''));
}

const MAX_SHOWN_LENGTH = 100;

/** A text from the dataset, as one line that leaves room for the rest of a page. */
export function shown(text: string): string {
  const line = oneLine(text);
  return wellFormed(line.length > MAX_SHOWN_LENGTH ? `${line.slice(0, MAX_SHOWN_LENGTH)}…` : line);
}

import { escape } from 'es-toolkit/string/escape';

/** HTML or SVG source. A plain string is always text, so it cannot be mistaken for this. */
export interface Markup {
  readonly source: string;
}

export type Content = Markup | string | number | false | null | readonly Content[];

function renderContent(content: Content): string {
  if (content === false || content === null) return '';
  if (typeof content === 'number') return String(content);
  if (typeof content === 'string') return escape(content);
  return 'source' in content ? content.source : content.map(renderContent).join('');
}

/** A template tag that escapes every interpolated string. `false` and `null` render nothing. */
export function html(literals: TemplateStringsArray, ...contents: Content[]): Markup {
  return { source: String.raw({ raw: literals }, ...contents.map(renderContent)) };
}

/** Users' text keeps its line breaks, and its own direction inside a document of the other. */
export function renderUserText(text: string): Markup {
  return html`<bdi>${text.trim()}</bdi>`;
}

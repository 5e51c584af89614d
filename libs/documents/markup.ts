import { escape } from 'html-escaper';

/** HTML that is safe to insert. Only `markup` makes it, so every other string is escaped. */
export type Markup = { readonly html: string };

type Content = Markup | string | number | false | null | undefined | Content[];

function htmlOf(content: Content): string {
  if (Array.isArray(content)) return content.map(htmlOf).join('');
  if (content === false || content === null || content === undefined) return '';
  return typeof content === 'object' ? content.html : escape(String(content));
}

export function markup(parts: TemplateStringsArray, ...values: Content[]): Markup {
  return { html: parts.map((part, index) => part + htmlOf(values[index])).join('') };
}

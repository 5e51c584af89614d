// The frame and the look that the printed documents share. Paper is always light.
import { appLanguage } from '@/libs/language';
import { regionOf } from '@/libs/money/currencies';

import { markup, type Markup } from './markup';

/** In points. */
export type Paper = { width: number; height: number; margin: number };

const LETTER_REGIONS = ['US', 'CA', 'MX', 'CL', 'CO', 'CR', 'GT', 'PA', 'PH', 'PR', 'VE'];

export function paperFor(locale: string): Paper {
  const isLetter = LETTER_REGIONS.includes(regionOf(locale) ?? '');
  return { ...(isLetter ? { width: 612, height: 792 } : { width: 595, height: 842 }), margin: 44 };
}

/** The page's margins as CSS. iOS takes them as an option instead. */
export function withMargins(html: string, { margin }: Paper): string {
  return html + markup`<style>@page { margin: ${margin}pt }</style>`.html;
}

// Only the system's fonts, and lines in the place of fills, which printers leave out.
const STYLE = markup`
* { box-sizing: border-box; margin: 0; padding: 0 }
body { font: 10pt/1.4 -apple-system, system-ui, Roboto, sans-serif; color: #000;
  font-variant-numeric: tabular-nums; font-variant-ligatures: none; overflow-wrap: anywhere;
  -webkit-text-size-adjust: none }
header { padding-bottom: 10pt; border-bottom: 2pt solid #0062cc }
h1 { font-size: 24pt; line-height: 1.2; margin: 2pt 0 4pt }
h2 { font-size: 13pt; margin: 18pt 0 4pt; break-after: avoid }
h2 .quiet { font-weight: 400; margin-left: 6pt }
.kind { color: #0062cc; font-weight: 600; text-transform: uppercase }
.quiet { color: #55555a }
.note { white-space: pre-wrap }
table { width: 100%; border-collapse: collapse }
th, td { padding: 5pt 10pt 5pt 0; text-align: left; vertical-align: top }
th:last-child, td:last-child { padding-right: 0 }
th { font-size: 8.5pt; font-weight: 600; color: #55555a; white-space: nowrap }
td { border-top: 0.5pt solid #c8c8ce }
tr, figure { break-inside: avoid }
tr.long { break-inside: auto }
.when { width: 24% }
.category { width: 20% }
.tight { width: 1%; white-space: nowrap }
.figure { text-align: right }
.totals td { padding-top: 2pt; padding-bottom: 2pt; border: 0 }
.totals .sum td { border-bottom: 1pt solid #000; font-weight: 700 }
.tick { width: 14pt; color: #1f7a36 }
.totals table { display: inline-table; width: 46%; margin: 0 4% 10pt 0; vertical-align: top }
.photos { break-before: page }
figure { display: inline-block; width: 50%; padding: 8pt 10pt 0 0; vertical-align: top }
figcaption { margin-bottom: 4pt; font-size: 9pt }
figure.pdf { width: 100% }
.pdf img { max-width: 100% }
img { display: block; max-width: 210pt; max-height: 600pt; border: 0.5pt solid #c8c8ce }
`;

export type Heading = {
  /** The name of the file and of the print job. */
  name: string;
  kind: string;
  title: string;
  lines: string[];
};

/** Its policy lets a document load nothing and run nothing. */
export function page({ name, kind, title, lines }: Heading, body: Markup[]): string {
  return markup`<!doctype html>
<html lang="${appLanguage()}">
<meta charset="utf-8">
<meta http-equiv="Content-Security-Policy" content="default-src 'none'; img-src data:; style-src 'unsafe-inline'">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="format-detection" content="telephone=no">
<title>${name}</title>
<style>${STYLE}</style>
<header><p class="kind">${kind}</p><h1 dir="auto">${title}</h1>
${lines.filter(Boolean).map((line) => markup`<p class="quiet">${line}</p>`)}</header>
${body}`.html;
}

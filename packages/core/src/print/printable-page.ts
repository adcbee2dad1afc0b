/** Markup that is safe to put in a page. Only `html` makes it. */
class Markup {
  constructor(readonly text: string) {}
}

export type { Markup };
export type PageContent = Markup | string | number | null | readonly PageContent[];

function render(content: PageContent): string {
  if (content === null) return '';
  if (content instanceof Markup) return content.text;
  if (typeof content === 'object') return content.map(render).join('');
  return String(content).replace(/[&<>"']/g, (character) => `&#${character.charCodeAt(0)};`);
}

/** A template whose values stay text, unless they came from `html` themselves. */
export function html(parts: TemplateStringsArray, ...values: PageContent[]): Markup {
  return new Markup(parts.map((part, index) => part + render(values[index] ?? null)).join(''));
}

/** A table whose headings repeat on every printed page. */
export function htmlTable(
  headings: readonly string[],
  rows: readonly (readonly PageContent[])[],
): Markup {
  const head = headings.map((heading) => html`<th scope="col">${heading}</th>`);
  const body = rows.map(
    (cells) =>
      html`<tr>
        ${cells.map((cell) => html`<td>${cell}</td>`)}
      </tr>`,
  );
  return html`<table>
    <thead>
      <tr>
        ${head}
      </tr>
    </thead>
    <tbody>
      ${body}
    </tbody>
  </table>`;
}

export interface PrintablePage {
  readonly title: string;
  readonly subtitle: string;
  readonly body: PageContent;
  readonly landscape?: boolean;
}

const STYLE = new Markup(`
  body { margin: 0; color: #0a0a0a; font: 10pt/1.4 -apple-system, Roboto, Arial, sans-serif; }
  h1 { margin: 0; font-size: 20pt; }
  h1, p, td { overflow-wrap: anywhere; }
  h2 { margin: 18pt 0 4pt; font-size: 9pt; letter-spacing: 0.05em; text-transform: uppercase; break-after: avoid; }
  p { margin: 4pt 0; }
  .subtitle, .note { color: #525252; }
  .unbroken { white-space: nowrap; }
  .alert { color: #a32d2d; font-weight: 600; }
  table { width: 100%; margin-top: 6pt; border-collapse: collapse; }
  th, td { padding: 4pt 8pt 4pt 0; border-bottom: 0.5pt solid #ccc; text-align: left; vertical-align: top; }
  th { border-bottom-color: #0a0a0a; }
  tr { break-inside: avoid; }
`);

/** A whole page for the printer or a PDF. It can load nothing and run nothing. */
export function printablePage({ title, subtitle, body, landscape }: PrintablePage): string {
  return html`<!doctype html>
    <html lang="en">
      <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width" />
        <meta
          http-equiv="Content-Security-Policy"
          content="default-src 'none'; style-src 'unsafe-inline'"
        />
        <title>${title}</title>
        <style>
          @page { size: ${landscape ? 'landscape' : 'portrait'}; margin: 16mm; }
          ${STYLE}
        </style>
      </head>
      <body>
        <h1>${title}</h1>
        <p class="subtitle">${subtitle}</p>
        ${body}
      </body>
    </html>`.text;
}

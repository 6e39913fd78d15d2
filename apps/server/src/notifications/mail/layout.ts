import type { Brand } from '../../platform/brand';
import { type Html, html } from '../../platform/html';

/** What an email says. Its HTML and its text part are both made from this. */
export interface Letter {
  readonly subject: string;
  readonly heading: string;
  readonly paragraphs: readonly string[];
  readonly facts?: readonly (readonly [label: string, value: string])[];
  readonly action?: { readonly label: string; readonly url: string };
  /** Small print: why the reader got this. */
  readonly footnote?: string;
}

export function toText(letter: Letter, { name, legalEntity }: Brand): string {
  const { heading, paragraphs, facts = [], action, footnote } = letter;
  const table = facts.map(([label, value]) => `${label}: ${value}`).join('\n');
  const link = action && `${action.label}: ${action.url}`;
  return [heading, ...paragraphs, table, link, footnote, name, legalEntity]
    .filter(Boolean)
    .join('\n\n');
}

// Mail programs drop style sheets and ignore most layout but tables.
export function toHtml(letter: Letter, { name, legalEntity }: Brand): string {
  const { subject, heading, paragraphs, facts, action, footnote } = letter;
  return html`<!doctype html>
    <html lang="en">
      <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width" />
        <title>${subject}</title>
      </head>
      <body
        style="margin:0;padding:24px 12px;background:#F1F4F6;color:#0E1B26;font:16px/24px Inter,Helvetica,Arial,sans-serif"
      >
        <table
          role="presentation"
          align="center"
          width="100%"
          cellpadding="0"
          cellspacing="0"
          style="max-width:520px"
        >
          <tr>
            <td
              style="padding:20px 28px;background:#0B3549;color:#FFFFFF;font-weight:600;border-radius:16px 16px 0 0;border-bottom:4px solid #FFC83D"
            >
              ${name}
            </td>
          </tr>
          <tr>
            <td
              style="padding:28px;background:#FFFFFF;border-radius:0 0 16px 16px;word-break:break-word"
            >
              <h1 style="margin:0 0 16px;font-size:24px;line-height:32px">${heading}</h1>
              ${paragraphs.map((text) => html`<p style="margin:0 0 16px">${withBreaks(text)}</p>`)}
              ${facts && factTable(facts)} ${action && button(action)}
            </td>
          </tr>
          <tr>
            <td style="padding:16px 28px;color:#52616D;font-size:13px;line-height:20px">
              ${withBreaks([footnote, legalEntity].filter(Boolean).join('\n'))}
            </td>
          </tr>
        </table>
      </body>
    </html>`.markup;
}

function withBreaks(text: string): Html[] {
  return text.split('\n').map((line, at) => (at === 0 ? html`${line}` : html`<br />${line}`));
}

function factTable(facts: NonNullable<Letter['facts']>): Html {
  const cell = 'padding:10px 0;border-top:1px solid #E1E6EA;vertical-align:top';
  // Without nowrap, a long value squeezes the labels until they break in mid-word.
  const head = `${cell};padding-right:16px;white-space:nowrap;color:#52616D;font-weight:400`;
  const rows = facts.map(
    ([label, value]) =>
      html`<tr>
        <th scope="row" align="left" style="${head}">${label}</th>
        <td align="right" style="${cell};font-weight:600">${value}</td>
      </tr>`,
  );
  return html`<table width="100%" cellpadding="0" cellspacing="0">
    ${rows}
  </table>`;
}

function button({ label, url }: NonNullable<Letter['action']>): Html {
  const style =
    'display:inline-block;margin-top:16px;padding:12px 24px;border-radius:24px;' +
    'background:#FFC83D;color:#0E1B26;font-weight:600;text-decoration:none';
  return html`<a href="${url}" style="${style}">${label}</a>`;
}

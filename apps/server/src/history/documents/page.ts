// What every printed document shares. Each is one HTML page, which the device turns into a PDF.
import { DateTime, Info } from 'luxon';

import type { Context } from '../../context';
import { type Brand, brandOf } from '../../platform/brand';
import { type Html, html } from '../../platform/html';
import { PRINT_STYLE } from './print-style';

/** Who made a document, when, and whether its money is real. */
export interface Issue {
  readonly brand: Brand;
  readonly generatedAt: Date;
  readonly isSandbox: boolean;
  readonly hasSimulatedRates: boolean;
}

export const SANDBOX_NOTICE = 'Sandbox: simulated money, not a record of real funds.';

export const PAGE_END = '</body></html>\n';

const MONTHS = Info.months('short', { locale: 'en-US' });

const LOGO = html`<svg width="22" height="22" viewBox="0 0 32 32" aria-hidden="true">
  <circle cx="16" cy="16" r="14" fill="none" stroke="#0e1b26" stroke-width="2" />
  <circle cx="16" cy="16" r="9" fill="#ffc83d" />
  <circle cx="26" cy="6" r="4" fill="#0e1b26" />
</svg>`;

export function issueOf({ config, clock, rates }: Context): Issue {
  return {
    brand: brandOf(config),
    generatedAt: clock.now(),
    isSandbox: config.MODE === 'sandbox',
    hasSimulatedRates: rates.simulated,
  };
}

/** A document has no script and fetches nothing. */
export function pageStart(title: string): string {
  const head = html`<head>
    <meta charset="utf-8" />
    <meta
      http-equiv="content-security-policy"
      content="default-src 'none'; style-src 'unsafe-inline'; img-src data:"
    />
    <title>${title}</title>
    ${PRINT_STYLE}
  </head>`;
  return `<!doctype html><html lang="en">${head.markup}<body>`;
}

export function letterhead({ brand, isSandbox }: Issue, beside?: Html): Html {
  return html`<header>
    ${LOGO}
    <b>${brand.name}${isSandbox ? html` <i class="sandbox">Sandbox</i>` : undefined}</b>
    ${beside}
  </header>`;
}

export function pageNumber(number: number): Html {
  return html`<span class="number">Page ${String(number)}</span>`;
}

/** The count is known only at the end, and a style can still reach the pages that have been sent. */
export function pageCount(count: number): string {
  return `<style>.number::after { content: ' of ${count}' }</style>`;
}

export function fact(term: string, value: string): Html {
  return html`<div>
    <dt>${term}</dt>
    <dd><bdi>${value}</bdi></dd>
  </div>`;
}

/** Each part is isolated, so that right-to-left text can't reorder its neighbours. */
export function dotted(parts: readonly string[]): Html {
  return html`${parts.map((part, index) => html`${index > 0 ? ' · ' : ''}<bdi>${part}</bdi>`)}`;
}

export function footer(issue: Issue, notes: readonly (string | false)[]): Html {
  return html`<footer>${smallPrint(issue, notes).join(' ')}</footer>`;
}

function smallPrint(issue: Issue, notes: readonly (string | false)[]): string[] {
  return [
    ...notes,
    issue.hasSimulatedRates && 'Simulated rates were used.',
    issue.isSandbox && SANDBOX_NOTICE,
    issue.brand.legalEntity ?? false,
  ].filter((note) => typeof note === 'string');
}

/** `5 Jun 2026` */
export function dateText(day: string): string {
  const [year, month, date] = day.split('-');
  return [Number(date), MONTHS[Number(month) - 1], year].join(' ');
}

export function periodText({ from, to }: { readonly from: string; readonly to: string }): string {
  return from === to ? dateText(from) : `${dateText(from)} to ${dateText(to)}`;
}

/** Swedish dates are ISO's, and this is several times quicker than luxon for each line. */
export function dayFormat(timeZone: string): (instant: Date) => string {
  const format = new Intl.DateTimeFormat('sv-SE', { timeZone });
  return (instant) => format.format(instant);
}

export function timeText(instant: Date, timeZone: string): string {
  return DateTime.fromJSDate(instant, { zone: timeZone })
    .setLocale('en')
    .toFormat('d MMM yyyy, HH:mm');
}

import { Html } from '../../platform/html';

/** Heights in CSS pixels, by which pages are broken. */
export const ROW = { title: 16, detail: 14, padding: 5 } as const;

// The margins are padding, because iOS ignores those of @page. Without any there, a browser also
// leaves out its own header and footer.
export const PRINT_STYLE = new Html(`<style>
@page { size: A4; margin: 0 }
* { box-sizing: border-box; margin: 0; padding: 0 }
html { -webkit-text-size-adjust: none; -webkit-print-color-adjust: exact; print-color-adjust: exact }
body {
  font: 11.5px/${ROW.title}px Inter, -apple-system, Roboto, 'Noto Sans', 'Segoe UI', sans-serif;
  font-variant-numeric: tabular-nums; color: #0e1b26; background: #fff; overflow-wrap: anywhere;
}
.page { max-width: 794px; margin: 0 auto; padding: 44px 48px 0 }
.page + .page { page-break-before: always }
header { display: flex; align-items: center; gap: 8px; margin-bottom: 18px }
header b { flex: 1; font-size: 13px }
header p, small, dt, footer { color: #52616d }
header p { max-width: 70%; overflow: hidden; white-space: nowrap; text-overflow: ellipsis }
.number { white-space: nowrap; font-weight: 600; margin-left: 8px }
h1 { font-size: 28px; line-height: 34px; letter-spacing: -0.6px; margin-top: 26px }
h1 + p { font-size: 15px; line-height: 24px; color: #52616d }
dl { display: flex; gap: 20px; margin: 18px 0 }
dt, small, footer { font-size: 10px; line-height: ${ROW.detail}px }
dd { font-weight: 600 }
.facts div:first-child { flex: 1 }
.facts div + div { white-space: nowrap }
.sum { justify-content: space-between; gap: 8px; padding: 14px 18px; border-radius: 12px; background: #f1f4f6 }
.sum dd { font-size: 14px; line-height: 24px; white-space: nowrap }
.sum div:last-child { text-align: right }
.sum div:last-child dd { display: inline-block; box-shadow: inset 0 -7px #ffc83d }
.sandbox { padding: 1px 8px; border-radius: 9px; color: #855600; background: #fff4d9; font-size: 10px; font-style: normal; margin-left: 6px }
table { width: 100%; border-collapse: collapse }
th, td { padding: ${ROW.padding}px 8px; text-align: right; vertical-align: top; white-space: nowrap }
th:nth-child(-n + 2), td:nth-child(-n + 2) { text-align: left }
th { font-size: 10px; color: #52616d; border-bottom: 1.5px solid #0e1b26 }
th:nth-child(n + 3) { min-width: 76px }
td { border-bottom: 1px solid #dfe5e9 }
td:nth-child(2) { width: 100%; white-space: normal }
tr { page-break-inside: avoid }
small { display: block }
b, .balance { font-weight: 600 }
.balance { background: #f1f4f6 }
.in { color: #0a7245 }
h2 { font-size: 13px; margin-top: 26px; padding-bottom: 6px; border-bottom: 1.5px solid #0e1b26 }
.standing { margin-top: 18px; padding: 14px 18px; border-radius: 12px; background: #f1f4f6; font-size: 13px; line-height: 20px }
.rows { display: block; margin: 0 }
.rows div { display: flex; gap: 20px; padding: 7px 0; border-bottom: 1px solid #dfe5e9 }
.rows dt { flex: 0 0 220px; font-size: inherit; line-height: inherit }
.figures th { border-bottom: 1px solid #dfe5e9 }
.figures th:nth-child(2), .figures td:nth-child(2) { width: auto; text-align: right; white-space: nowrap }
li { margin: 6px 0 0 16px }
.receipt { display: block; max-width: 100%; max-height: 800px; margin: 12px auto 0; border: 1px solid #dfe5e9 }
footer { margin-top: 12px }
@media screen { .page { padding-bottom: 24px; min-width: 640px } }
</style>`);

// What a request's link opens. It shows who asks, how much and how to pay, and nothing else.
import { normalizeIP } from '@fastify/rate-limit';
import { epcText, transferFields } from '@mca/core/bank-details';
import { REQUEST_LIMITS } from '@mca/core/limits';
import { formatMoney } from '@mca/core/money';
import type { FastifyInstance } from 'fastify';
import { renderSVG } from 'uqr';

import type { Context } from '../../context';
import { Html, html } from '../../platform/html';
import { type PlainPage, servePlainPages } from '../../platform/http/plain-page';
import { perMinute } from '../../platform/http/request-limits';
import { receivingAccountIn } from '../../wallets';
import { findLink, type Link } from '../asking/link';
import { owedOn, PAGE_PATH } from '../asking/request';

/** The same for a link that never existed, so that it tells nothing about an account. */
const MISSING: PlainPage = {
  status: 404,
  title: "This link doesn't work",
  content: html`<p>
    Don't send any money. Check that you have the whole link, or ask for a new one.
  </p>`,
};

export async function requestPage(app: FastifyInstance, context: Context): Promise<void> {
  const send = await servePlainPages(app, context);
  const count = perMinute(context.clock, REQUEST_LIMITS.viewsPerMinute, 'visits');

  app.get<{ Params: { token: string } }>(`${PAGE_PATH}/:token`, async ({ ip, params }, reply) => {
    count(normalizeIP(ip));
    const link = await findLink(context.db, params.token);
    return send(reply, link ? pageOf(context, link) : MISSING);
  });
}

function pageOf(context: Context, link: Link): PlainPage {
  const { status, requesterName, currency, amountMinor, paidMinor, token } = link;
  if (status !== 'open') {
    const title = status === 'paid' ? 'This request has been paid' : 'This request is closed';
    return { title, content: html`<p>There is nothing to pay.</p>` };
  }
  const money = (minor: bigint): string => formatMoney(minor, currency);
  const progress = html`<p>${money(paidMinor)} of ${money(amountMinor)} has been paid.</p>`;
  return {
    title: 'Payment request',
    heading: html`<bdi>${requesterName}</bdi> asks for <strong>${money(owedOn(link))}</strong>`,
    content: html`${paidMinor > 0n ? progress : undefined} ${bankTransfer(context, link)}
      <h2>Have an account with us?</h2>
      <a class="button" href="/asked/${token}">Pay in the app</a>
      <p>Pay only if you know who is asking.</p>`,
  };
}

function bankTransfer({ config }: Context, link: Link): Html {
  const { currency, reference, token } = link;
  const details = { ...receivingAccountIn(config, currency), reference };
  const fields = transferFields(details);
  const epc = epcText(details, { currency, amountMinor: owedOn(link) });
  const advice =
    config.MODE === 'live'
      ? html`<p>A transfer can take a few working days to show here, so don't pay twice.</p>`
      : html`<p>These details are made up, so send no real money.</p>
          <a href="/sandbox/bank/${token}">Simulate a bank transfer</a>`;
  return html`<h2>Pay by bank transfer</h2>
    <p>Send ${currency}, and include the reference.</p>
    <dl>
      ${fields.map(
        ({ label, shown }) =>
          html`<dt>${label}</dt>
            <dd>${shown}</dd>`,
      )}
    </dl>
    ${advice} ${epc && qrCode(epc)}`;
}

/** The standard asks for this level of error correction. The drawing holds none of the text. */
function qrCode(epc: string): Html {
  return html`<figure>
    <div role="img" aria-label="QR code for this transfer">
      ${new Html(renderSVG(epc, { ecc: 'M', border: 4 }))}
    </div>
    <figcaption>Many European banking apps can scan this.</figcaption>
  </figure>`;
}

// Shown inside the app's own screen, so it has no heading. See https://docs.stripe.com/issuing/elements

export const PAGE_PATH = '/stripe/issuing/card';

export const PAGE = `<!doctype html>
<html lang="en">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light dark">
<title>Card details</title>
<style>
  body { margin: 16px; font: 15px/1.4 system-ui, sans-serif }
  dl, dd, p { margin: 0 }
  dt { opacity: 0.75 }
  dd { min-height: 28px; margin-bottom: 16px }
</style>
<p role="status">Loading your card's details…</p>
<dl hidden>
  <dt>Card number</dt><dd id="issuingCardNumberDisplay"></dd>
  <dt>Expiry</dt><dd id="issuingCardExpiryDisplay"></dd>
  <dt>CVC</dt><dd id="issuingCardCvcDisplay"></dd>
</dl>
<script src="https://js.stripe.com/v3/"></script>
<script src="card.js" type="module"></script>
</html>`;

export const SCRIPT = `
const status = document.querySelector('p');
const { pass, issuingCard, publishableKey } = Object.fromEntries(new URLSearchParams(location.hash.slice(1)));
try {
  const stripe = Stripe(publishableKey);
  const { nonce } = await stripe.createEphemeralKeyNonce({ issuingCard });
  const response = await fetch('card/key', {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify({ pass, nonce }),
  });
  if (!response.ok) throw new Error(response.statusText);
  const { secret: ephemeralKeySecret } = await response.json();
  const style = { base: { color: getComputedStyle(document.body).color, fontSize: '20px' } };
  const elements = stripe.elements();
  document.querySelector('dl').hidden = false;
  for (const field of document.querySelectorAll('dd')) {
    elements.create(field.id, { issuingCard, nonce, ephemeralKeySecret, style }).mount(field);
  }
  status.remove();
} catch {
  status.textContent = "We couldn't show your card's details. Close this and try again.";
}`;

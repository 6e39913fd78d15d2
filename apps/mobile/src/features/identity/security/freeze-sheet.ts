import type { Schemas } from '@mca/core/api';

/** A card to print. It names nobody, so whoever finds it learns nothing. */
export function freezeSheet({ code, url }: Schemas['FreezeCode']): string {
  return `<!doctype html>
<html lang="en">
  <meta charset="utf-8" />
  <title>Freeze code</title>
  <body style="font: 11pt/1.5 Helvetica, Arial, sans-serif; color: #0E1B26">
    <div style="width: 120mm; margin: 20mm auto; padding: 8mm; border: 1pt dashed #7A8893; border-radius: 4mm">
      <b>Multi Currency Account</b>
      <h1 style="margin: 2mm 0; font-size: 18pt">Lost your phone?</h1>
      <p>In any browser, go to <b>${encodeURI(url)}</b> and enter:</p>
      <p style="font: bold 16pt monospace">${encodeURI(code)}</p>
      <p>It locks your card, pauses payments and signs out every device. It can't read or unlock anything. Resetting your password ends the freeze.</p>
    </div>
  </body>
</html>`;
}

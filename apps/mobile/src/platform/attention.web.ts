let lastUsedAt = Date.now();

for (const input of ['pointerdown', 'keydown', 'click', 'wheel']) {
  addEventListener(input, () => (lastUsedAt = Date.now()), { capture: true, passive: true });
}

/** An open page keeps asking the server for news, so only it can tell that nobody is there. */
export function unattendedForMs(): number {
  return Date.now() - lastUsedAt;
}

const ENTITIES: Readonly<Record<string, string>> = { '&': '&amp;', '<': '&lt;', '>': '&gt;' };

export const XML_DECLARATION = '<?xml version="1.0" encoding="UTF-8"?>';

/** We have no bank code. Importers know an account by this and its id, so no brand changes it. */
export const SERVICER_ID = 'MCA';

/** An element that holds other elements. */
export function group(name: string, ...children: string[]): string {
  return `<${name}>${children.join('')}</${name}>`;
}

/**
 * An element that holds text, cut to the length that its schema allows, or nothing without text.
 * It uses only the three entities that OFX defines.
 */
export function field(name: string, text: string | undefined, maxLength = Infinity): string {
  if (!text) return '';
  const kept = text.length > maxLength ? Array.from(text).slice(0, maxLength).join('') : text;
  return group(
    name,
    kept.replace(/[&<>]/g, (character) => ENTITIES[character] ?? character),
  );
}

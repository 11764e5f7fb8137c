/** Encodes `text` in a single-byte `encoding`, with "?" for a character that it lacks. */
export function encodeText(text: string, encoding: string): Buffer {
  const characters = new TextDecoder(encoding).decode(Uint8Array.from({ length: 256 }, (_, byte) => byte));
  return Buffer.from(
    text.split('').map((unit) => characters.indexOf(characters.includes(unit) ? unit : '?')),
  );
}

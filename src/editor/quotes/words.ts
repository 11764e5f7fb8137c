// The length is bounded because an endless run of letters overflows the regular expression engine's stack.
export const WORD_PATTERN = /[\p{L}\d][\p{L}\p{M}\d]{0,99}/gu;

// Scanning and stress marking put these letters in place of the Cyrillic ones at the same index.
const LOOKALIKE_LETTERS = 'abcehkmoptxyáàéèëóòýёѐѝ';
const CYRILLIC_LETTERS = 'авсенкмортхуааеееооуееи';
const LOOKALIKE_PATTERN = new RegExp(`[${LOOKALIKE_LETTERS}]`, 'g');

function convertToCyrillic(lowercaseLetter: string): string {
  return CYRILLIC_LETTERS.charAt(LOOKALIKE_LETTERS.indexOf(lowercaseLetter));
}

/** Equal for NFC texts that differ only in letter case, ё, stress marks or Latin look-alike letters. */
export function normalizeLetters(text: string): string {
  return text.toLowerCase().replace(/\p{M}/gu, '').replace(LOOKALIKE_PATTERN, convertToCyrillic);
}

export function getNormalizedWords(text: string): string[] {
  return normalizeLetters(text.normalize('NFC')).match(WORD_PATTERN) ?? [];
}

/** Equal for names that have the same normalized words. */
export function getWordsKey(text: string): string {
  return getNormalizedWords(text).join(' ');
}

/** Replaces Latin look-alike letters in words whose other letters are all Cyrillic. */
export function repairMixedScriptWords(text: string): string {
  return text.replace(WORD_PATTERN, (word) => {
    if (!/\p{sc=Cyrillic}/u.test(word)) return word;
    const repairedWord = word
      .replace(/[aceopxy]/g, convertToCyrillic)
      .replace(/[ABCEHKMOPTX]/g, (letter) => convertToCyrillic(letter.toLowerCase()).toUpperCase());
    return /[a-z]/i.test(repairedWord) ? word : repairedWord;
  });
}

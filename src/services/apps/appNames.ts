import { toAsciiDigits } from '@/i18n/digits';
import type { LaunchableApp } from '@/native/TrackerBridge';

const LONGEST_LABEL = 80;

/** These would reorder the rest of a sentence that the label stands in. */
const DIRECTION_CONTROLS = /[\u200e\u200f\u202a-\u202e\u2066-\u2069]/g;

/** The name to show on every screen. A very long one loses its middle, since endings often differ. */
export function cleanLabel({ packageName, label }: LaunchableApp): string {
  const name = label
    .replace(DIRECTION_CONTROLS, '')
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim();
  if (!/[^\s\p{Cf}]/u.test(name)) return packageName;
  if (name.length <= LONGEST_LABEL) return name;
  const characters = [...name];
  if (characters.length > LONGEST_LABEL) {
    characters.splice(LONGEST_LABEL / 2, characters.length - LONGEST_LABEL + 1, '…');
  }
  return characters.join('');
}

/** Equal for two texts that a reader would take for the same. */
export function readingKey(text: string): string {
  return text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[\s\p{Cf}]/gu, '');
}

/** The packages of the apps that share a name with another. */
export function namesakesAmong(apps: Iterable<LaunchableApp>): Set<string> {
  const firstWithName = new Map<string, string>();
  const namesakes = new Set<string>();
  for (const { packageName, label } of apps) {
    const name = readingKey(label);
    const first = firstWithName.get(name);
    if (first) namesakes.add(first).add(packageName);
    else firstWithName.set(name, packageName);
  }
  return namesakes;
}

/**
 * Marks that people leave out when they type. Other marks make another word, as Indic and Thai
 * vowel signs and the voicing marks of kana do: मौज is not मेज, and バス is not パス.
 */
const OPTIONAL_MARKS = [
  '\\u0300-\\u036f', // Latin, Greek and Cyrillic accents
  '\\u0591-\\u05c7', // Hebrew points
  '\\u0640\\u064b-\\u065f\\u0670', // Arabic stretching, vowels and hamza
  '\\u093c\\u09bc\\u0a3c', // The nukta of Devanagari, Bengali and Gurmukhi
  '\\u30fc', // The long-vowel dash of kana
  '\\ufe00-\\ufe0f', // Emoji style selectors
];
const IGNORED = new RegExp(`[\\s\\p{P}\\p{Cf}${OPTIONAL_MARKS.join('')}]`, 'gu');

/** Letters that another keyboard lacks, and what people type for them. */
const TYPED_AS: Record<string, string> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ı: 'i',
  ς: 'σ',
  // Persian and Urdu letters, and Arabic ones that are typed for each other.
  ی: 'ي',
  ى: 'ي',
  ے: 'ي',
  ک: 'ك',
  گ: 'ك',
  پ: 'ب',
  چ: 'ج',
  ژ: 'ز',
  ٹ: 'ت',
  ڈ: 'د',
  ڑ: 'ر',
  ں: 'ن',
  ٱ: 'ا',
  ة: 'ه',
  ە: 'ه',
  ہ: 'ه',
  ھ: 'ه',
};
const REPLACED = new RegExp(`[${Object.keys(TYPED_AS).join('')}]`, 'g');

const KATAKANA = /[ァ-ヶ]/g;
const KATAKANA_TO_HIRAGANA = 'あ'.charCodeAt(0) - 'ア'.charCodeAt(0);

/** Equal for the ways that people type a name: any case, accents, punctuation, kana or digits. */
export function searchKey(text: string): string {
  return toAsciiDigits(text.normalize('NFKD').toLowerCase())
    .replace(IGNORED, '')
    .replace(REPLACED, (letter) => TYPED_AS[letter] ?? letter)
    .replace(KATAKANA, (kana) => String.fromCharCode(kana.charCodeAt(0) + KATAKANA_TO_HIRAGANA));
}

import type { FetchedPage } from '@/services/pages';

/** The phone decodes only UTF-8, so the older encodings of Western and Arabic pages are here, from byte 128 on. */
const WINDOWS_1252 = '€\u0081‚ƒ„…†‡ˆ‰Š‹Œ\u008dŽ\u008f\u0090‘’“”•–—˜™š›œ\u009džŸ';
const WINDOWS_1256 =
  '€\u067e‚ƒ„…†‡ˆ‰\u0679‹Œ\u0686\u0698\u0688' +
  '\u06af‘’“”•–—\u06a9™\u0691›œ\u200c\u200d\u06ba' +
  '\u00a0\u060c¢£¤¥¦§¨©\u06be«¬\u00ad®¯' +
  '°±²³´µ¶·¸¹\u061b»¼½¾\u061f' +
  '\u06c1\u0621\u0622\u0623\u0624\u0625\u0626\u0627\u0628\u0629\u062a\u062b\u062c\u062d\u062e\u062f' +
  '\u0630\u0631\u0632\u0633\u0634\u0635\u0636×\u0637\u0638\u0639\u063a\u0640\u0641\u0642\u0643' +
  'à\u0644â\u0645\u0646\u0647\u0648çèéêë\u0649\u064aîï' +
  '\u064b\u064c\u064d\u064eô\u064f\u0650÷\u0651ù\u0652ûü\u200e\u200f\u06d2';
const DECLARATION_BYTES = 2048;

const decodeWith = (table: string, bytes: Uint8Array) =>
  Array.from(bytes, (byte) => table[byte - 128] ?? String.fromCharCode(byte)).join('');

/** Old servers misname UTF-8 so often that the declared encoding is used only when the bytes are not UTF-8. */
export function decodePage({ bytes, contentType }: FetchedPage): string {
  // Streaming holds back a character that the size cap cut in two.
  const unicode = new TextDecoder().decode(bytes, { stream: true });
  if (!unicode.includes('\ufffd')) return unicode;
  const declared = /charset=["']?([\w-]+)/i.exec(contentType + ' ' + unicode.slice(0, DECLARATION_BYTES))?.[1] ?? '';
  if (/utf-?8/i.test(declared)) return unicode.replaceAll('\ufffd', '');
  return decodeWith(declared.includes('1256') ? WINDOWS_1256 : WINDOWS_1252, bytes);
}

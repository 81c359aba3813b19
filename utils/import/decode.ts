import { legacyHookDecode } from '@exodus/bytes/encoding-browser.js';
import { chardet } from 'jschardet';

/** What spreadsheets save. Allowing every encoding there is would only add wrong guesses. */
const includeEncodings = [
  ...['ascii', 'UTF-8', 'UTF-8-SIG', 'UTF-16', 'UTF-16LE'],
  ...['windows-1250', 'windows-1251', 'windows-1252', 'GB18030', 'SHIFT_JIS'],
];

/** An encoding that is at least this likely, against the likeliest, may be the right one. */
const CLOSE = 0.4;

export interface Spelling {
  encoding: string;
  text: string;
}

/** The likeliest first. There are several where a file has too few accents to tell its code page by. */
export function decode(bytes: Uint8Array): [Spelling, ...Spelling[]] {
  // The whole file is looked at, since its only accent may be in the last row.
  const found = chardet.detectAll(bytes, {
    includeEncodings,
    maxBytes: bytes.length + 1,
    ignoreThreshold: true,
  });
  return found
    .filter(({ confidence }) => confidence >= CLOSE * (found[0]?.confidence ?? 0))
    .map(({ encoding }) => (encoding ?? 'utf-8').toLowerCase().replace('16-le', '16le'))
    .map((encoding) => ({ encoding, text: legacyHookDecode(bytes, encoding) })) as [Spelling, ...Spelling[]];
}

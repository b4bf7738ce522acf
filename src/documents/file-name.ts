/** Leaves room for an ending and an extension within 255 bytes, at four bytes to a character. */
const MAX_TITLE_CHARACTERS = 52;

/** What Windows forbids, what a file URL would misread, and what cannot be seen. */
const UNSAFE = /[\\/:*?"<>|%#^[\]{}`\p{Cc}\p{Cf}\p{Cs}]/gu;

/** A name that any file system, mail program and file URL takes: "Lot 12 2027-01-07.pdf". */
export function fileName(title: string, ending: string, extension: string) {
  const words = title
    .replace(UNSAFE, ' ')
    .replace(/\.{2,}|\s+/g, ' ')
    .replace(/^[. ]+/, '');
  const short = Array.from(words).slice(0, MAX_TITLE_CHARACTERS).join('');
  return `${short} ${ending}.${extension}`.replace(/ +/g, ' ').trim();
}

import { strFromU8, unzipSync } from 'fflate';

const ENTITIES = { amp: '&', lt: '<', gt: '>', quot: '"', apos: "'" };
const all = (xml: string, pattern: RegExp) => [...xml.matchAll(pattern)];
const unescape = (text = '') => text.replace(/&(\w+);/g, (_, name) => ENTITIES[name]);

/** Each sheet's rows by its name, each row by its headings. Dates and times are serial numbers. */
export function readWorkbook(bytes: Uint8Array) {
  const entries = unzipSync(bytes);
  const xml = (name: string) => strFromU8(entries[`xl/${name}.xml`]);
  const strings = all(xml('sharedStrings'), /<t\b[^>]*>([^<]*)</g).map(([, text]) =>
    unescape(text),
  );
  const cellsOf = ([row]: RegExpMatchArray) =>
    all(row, /<c r="([A-Z]+)\d+"([^>]*)><v>([^<]*)</g).map(([, column, attributes, value]) => [
      column,
      attributes.includes('t="s"') ? strings[value] : Number(value),
    ]);

  const sheets = all(xml('workbook'), /<sheet [^>]*name="([^"]*)"/g).map(([, name], index) => {
    const [head, ...rows] = all(xml(`worksheets/sheet${index + 1}`), /<row.*?<\/row>/g).map(
      cellsOf,
    );
    const titles = Object.fromEntries(head);
    const byTitle = (cells) => Object.fromEntries(cells.map(([at, value]) => [titles[at], value]));
    return [unescape(name), rows.map(byTitle)];
  });
  return Object.fromEntries(sheets);
}

/* eslint-disable lingui/no-unlocalized-strings -- The format's own names. */
import { createZipWriter } from '@/data/backup/zip/writer';
import { markup } from '@/documents/pdf/layout/html';
import { inBatches, mapInSteps, type Progress, stageOf } from '@/lib/progress';
import { DAY_MS } from '@/records/record';
import type { AppFile, Files } from '@/services/files';

import type { Value, Worksheet } from './worksheet';

// The libraries that write .xlsx on Hermes do it in one call, which freezes the screen for seconds.

const SCHEMAS = 'http://schemas.openxmlformats.org';
const MAIN = `xmlns="${SCHEMAS}/spreadsheetml/2006/main"`;
const RELATIONSHIPS = `${SCHEMAS}/officeDocument/2006/relationships`;

/** Excel's built-in formats. It shows the date in the order of the reader's own country. */
const FORMATS = { general: 0, date: 14, time: 20, text: 49 };
/** A file's own formats start here. This one and those after it show 0, 1, 2… decimals. */
const FIXED_FORMAT = 164;

/** In characters. */
const WIDTH = { least: 9, most: 50, spare: 3 };

const ROWS_A_STEP = 50;

/** The texts and number formats that cells refer to by index, in order of first use. */
interface Shared {
  texts: Map<string, number>;
  formats: Map<number, number>;
}

function indexIn<Key>(table: Map<Key, number>, key: Key) {
  if (!table.has(key)) table.set(key, table.size);
  return table.get(key) ?? 0;
}

/** After the plain style and the headings', there is one for each format. */
const HEADING_STYLE = 1;

function cellXml({ texts, formats }: Shared, address: string, value: Value, decimals?: number) {
  const cell = (format: number, stored: number) =>
    `<c r="${address}" s="${HEADING_STYLE + 1 + indexIn(formats, format)}"${format === FORMATS.text ? ' t="s"' : ''}><v>${stored}</v></c>`;

  if (value === null || value === '') return '';
  // Formatted as text, it stays text even after someone has edited it.
  if (typeof value === 'string') return cell(FORMATS.text, indexIn(texts, value));
  if (typeof value === 'number') {
    const format = decimals === undefined ? FORMATS.general : FIXED_FORMAT + decimals;
    return Number.isFinite(value) ? cell(format, value) : '';
  }
  // Excel counts January 1, 1970 as day 25,569.
  const wallClock = value.instant + value.utcOffsetMinutes * 60_000 + 25_569 * DAY_MS;
  return value.shows === 'date'
    ? cell(FORMATS.date, Math.floor(wallClock / DAY_MS))
    : cell(FORMATS.time, (wallClock % DAY_MS) / DAY_MS);
}

/** A, B, … Z, AA. */
const letterOf = (index: number): string =>
  (index < 26 ? '' : letterOf(Math.floor(index / 26) - 1)) + String.fromCharCode(65 + (index % 26));

async function usedColumns({ columns, rows }: Worksheet, progress: Progress) {
  const measured = await mapInSteps(columns, progress, (column, _, index) => {
    const longest = rows.reduce((most, { [index]: value = null }) => {
      if (value === null) return most;
      return Math.max(most, typeof value === 'object' ? WIDTH.least : String(value).length);
    }, 0);
    const width = Math.min(Math.max(longest, column.title.length, WIDTH.least), WIDTH.most);
    return longest > 0 ? [{ ...column, index, width: width + WIDTH.spare }] : [];
  });
  return measured.flat().map((column, at) => ({ ...column, letter: letterOf(at) }));
}

async function joinInSteps<Item>(
  items: Item[],
  progress: Progress,
  xmlOf: (item: Item, index: number) => string,
) {
  const pieces: string[] = [];
  await inBatches(items.length, ROWS_A_STEP, progress, (from, to) => {
    const batch = items.slice(from, to).map((item, at) => xmlOf(item, from + at));
    pieces.push(batch.join(''));
  });
  return pieces.join('');
}

async function worksheetXml(shared: Shared, worksheet: Worksheet, progress: Progress) {
  const used = await usedColumns(worksheet, stageOf(progress, 0, 0.2));
  const widths = used.map(
    ({ width }, at) => `<col min="${at + 1}" max="${at + 1}" width="${width}" customWidth="1"/>`,
  );
  const headings = used.map(
    ({ letter, title }) =>
      `<c r="${letter}1" s="${HEADING_STYLE}" t="s"><v>${indexIn(shared.texts, title)}</v></c>`,
  );
  const rows = await joinInSteps(worksheet.rows, stageOf(progress, 0.2, 1), (row, at) => {
    const cells = used.map(({ letter, index, decimals }) =>
      cellXml(shared, `${letter}${at + 2}`, row[index] ?? null, decimals),
    );
    return `<row r="${at + 2}">${cells.join('')}</row>`;
  });

  return `<worksheet ${MAIN}>
<sheetViews><sheetView workbookViewId="0"><pane ySplit="1" topLeftCell="A2" activePane="bottomLeft" state="frozen"/></sheetView></sheetViews>
<cols>${widths.join('')}</cols>
<sheetData><row r="1">${headings.join('')}</row>${rows}</sheetData>
</worksheet>`;
}

/** What XML cannot hold is written as `_x001B_`, so a typed text of that shape needs escaping too. */
const NEEDS_ESCAPE = /_(?=x[\dA-Fa-f]{4}_)|[^\t\n -\uFFFD]/g;
const escapeOf = (character: string) =>
  `_x${character.charCodeAt(0).toString(16).toUpperCase().padStart(4, '0')}_`;

const textXml = (text: string) =>
  markup`<si><t xml:space="preserve">${text.replace(NEEDS_ESCAPE, escapeOf)}</t></si>`.chunks.join(
    '',
  );

function stylesXml(formats: number[]) {
  const fixed = formats
    .filter((id) => id >= FIXED_FORMAT)
    .map((id) => `<numFmt numFmtId="${id}" formatCode="${(0).toFixed(id - FIXED_FORMAT)}"/>`);
  const font = (weight: string) => `<font>${weight}<sz val="11"/><name val="Calibri"/></font>`;
  const style = (format: number, fontId = 0) =>
    `<xf numFmtId="${format}" fontId="${fontId}" fillId="0" borderId="0" xfId="0" applyNumberFormat="1" applyFont="1"/>`;
  const styles = [
    style(FORMATS.general),
    style(FORMATS.text, 1),
    ...formats.map((id) => style(id)),
  ];

  return `<styleSheet ${MAIN}>
${fixed.length > 0 ? `<numFmts count="${fixed.length}">${fixed.join('')}</numFmts>` : ''}
<fonts count="2">${font('')}${font('<b/>')}</fonts>
<fills count="2"><fill><patternFill patternType="none"/></fill><fill><patternFill patternType="gray125"/></fill></fills>
<borders count="1"><border><left/><right/><top/><bottom/><diagonal/></border></borders>
<cellStyleXfs count="1"><xf numFmtId="0" fontId="0" fillId="0" borderId="0"/></cellStyleXfs>
<cellXfs count="${styles.length}">${styles.join('')}</cellXfs>
<cellStyles count="1"><cellStyle name="Normal" xfId="0" builtinId="0"/></cellStyles>
</styleSheet>`;
}

/** One file of the package, and the format's name for what it is. */
interface Member {
  path: string;
  kind: string;
}

function relationshipsXml(members: Member[]) {
  const links = members.map(
    ({ path, kind }, at) =>
      `<Relationship Id="rId${at + 1}" Type="${RELATIONSHIPS}/${kind}" Target="${path}"/>`,
  );
  return `<Relationships xmlns="${SCHEMAS}/package/2006/relationships">${links.join('')}</Relationships>`;
}

function contentTypesXml(members: Member[]) {
  const types = members.map(
    ({ path, kind }) =>
      `<Override PartName="/xl/${path}" ContentType="application/vnd.openxmlformats-officedocument.spreadsheetml.${kind}+xml"/>`,
  );
  return `<Types xmlns="${SCHEMAS}/package/2006/content-types">
<Default Extension="rels" ContentType="application/vnd.openxmlformats-package.relationships+xml"/>
<Default Extension="xml" ContentType="application/xml"/>${types.join('')}
</Types>`;
}

function workbookXml(worksheets: Worksheet[]) {
  const { chunks } = markup`${worksheets.map(
    ({ name }, at) => markup`<sheet name="${name}" sheetId="${at + 1}" r:id="rId${at + 1}"/>`,
  )}`;
  return `<workbook ${MAIN} xmlns:r="${RELATIONSHIPS}"><bookViews><workbookView/></bookViews><sheets>${chunks.join('')}</sheets></workbook>`;
}

/** An .xlsx file with frozen headings. A sheet or a column with nothing in it is left out. */
export async function writeWorkbook(
  files: Files,
  file: AppFile,
  all: Worksheet[],
  progress: Progress,
) {
  const worksheets = all
    .filter(({ rows }) => rows.length > 0)
    .map((one, at) => ({ ...one, path: `worksheets/sheet${at + 1}.xml`, kind: 'worksheet' }));
  const book = { path: 'workbook.xml', kind: 'sheet.main' };
  const texts = { path: 'sharedStrings.xml', kind: 'sharedStrings' };
  const styles = { path: 'styles.xml', kind: 'styles' };

  const zip = await createZipWriter(files, file);
  function add(path: string, xml: string, step = stageOf(progress, 0, 0)) {
    const declared = `<?xml version="1.0" encoding="UTF-8" standalone="yes"?>\n${xml}`;
    return zip.add(path, new TextEncoder().encode(declared), 3, step);
  }

  await add('[Content_Types].xml', contentTypesXml([book, ...worksheets, texts, styles]));
  await add('_rels/.rels', relationshipsXml([{ path: `xl/${book.path}`, kind: 'officeDocument' }]));
  await add(`xl/${book.path}`, workbookXml(worksheets));
  await add(`xl/_rels/${book.path}.rels`, relationshipsXml([...worksheets, texts, styles]));

  const shared: Shared = { texts: new Map(), formats: new Map() };
  await mapInSteps(worksheets, stageOf(progress, 0, 0.9), async (worksheet, step) => {
    const xml = await worksheetXml(shared, worksheet, stageOf(step, 0, 0.4));
    await add(`xl/${worksheet.path}`, xml, stageOf(step, 0.4, 1));
  });
  const items = await joinInSteps([...shared.texts.keys()], stageOf(progress, 0.9, 0.95), textXml);
  await add(`xl/${texts.path}`, `<sst ${MAIN}>${items}</sst>`, stageOf(progress, 0.95, 1));
  await add(`xl/${styles.path}`, stylesXml([...shared.formats.keys()]), stageOf(progress, 1, 1));
  await zip.end();
}

import { fileName } from '@/documents/file-name';
import { isoTime } from '@/documents/iso-time';
import type { Worksheet } from '@/documents/spreadsheet/worksheet';
import type { Dated } from '@/documents/work/work';
import { paced } from '@/lib/progress';
import type { Clock } from '@/services/clock';
import type { AppFile, Files } from '@/services/files';
import type { Sharing } from '@/services/sharing';

const MIME_TYPES = {
  csv: 'text/csv',
  dxf: 'image/vnd.dxf',
  geojson: 'application/geo+json',
  jpg: 'image/jpeg',
  pdf: 'application/pdf',
  png: 'image/png',
  txt: 'text/plain',
  xlsx: 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
  xml: 'application/xml',
  zip: 'application/zip',
};

export interface Outlet {
  clock: Clock;
  files: Files;
  sharing: Sharing;
}

interface Naming {
  /** Any text. It is made safe, and a date is added. */
  title: string;
  /** Follows the title, however that is shortened: "part 1 of 2". */
  suffix?: string;
  /** Today, unless this is given. */
  dated?: Dated;
  extension: keyof typeof MIME_TYPES;
}

let draftCount = 0;

/** Has `write` fill a cache file, then names it and opens the share sheet on it. */
export async function shareFile(
  { clock, files, sharing }: Outlet,
  { title, suffix = '', dated, extension }: Naming,
  write: (file: AppFile) => Promise<void>,
) {
  const { date } = isoTime(
    dated?.takenAt ?? clock.now(),
    dated?.utcOffsetMinutes ?? clock.utcOffsetMinutes(),
  );
  const named = (name: string): AppFile => ({
    folder: 'cache',
    name: fileName(name, `${suffix} ${date}`, extension),
  });

  // A draft of its own, so that a canceled export that is still winding down cannot spoil this one.
  const draft = named(`unfinished-export-${++draftCount}`);
  await write(draft)
    .then(() => files.move(draft, named(title)))
    .finally(() => files.remove(draft));
  await sharing.share(named(title), MIME_TYPES[extension]);
}

export const shareText = (outlet: Outlet, naming: Naming, text: string) =>
  shareFile(outlet, naming, (file) => outlet.files.write(file, new TextEncoder().encode(text)));

export const shareWorkbook = (
  outlet: Outlet,
  title: string,
  worksheets: Worksheet[],
  progress = paced(),
) =>
  shareFile(outlet, { title, extension: 'xlsx' }, async (file) => {
    const { writeWorkbook } = await import('@/documents/spreadsheet/workbook');
    await writeWorkbook(outlet.files, file, worksheets, progress);
  });

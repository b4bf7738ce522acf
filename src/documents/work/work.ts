import type { Reader } from '@/data/store/tables';
import type { Subject } from '@/documents/band';
import type { ReportSection } from '@/documents/pdf/layout/flow';
import type { Color } from '@/documents/pdf/layout/style';
import type { Worksheet } from '@/documents/spreadsheet/worksheet';
import type { Progress } from '@/lib/progress';
import type { GradeUnit } from '@/records/fields/target';
import type { Photo } from '@/records/types/photo';
import type { Project } from '@/records/types/project';
import type { Thumbnail } from '@/services/images';
import type { Words } from '@/words/words';

import type { LeftOut } from './scope';

/** What is to be exported, and for whom. */
export interface Order {
  reader: Reader;
  project: Project;
  leftOut: LeftOut;
  /** The document's own, which need not be the screen's. */
  words: Words;
  gradeUnit: GradeUnit;
  /** A cross slope that has a limit prints regardless. */
  withCrossSlope: boolean;
}

/** What the sections of a report are laid out with. */
export interface Press {
  words: Words;
  /** Of a page's content, in CSS pixels. */
  width: number;
  height: number;
  /** By photo id. A photo that is not here is noted as missing; null leaves photos out. */
  thumbnails: ReadonlyMap<string, Thumbnail> | null;
  /** The project's notes are private unless the user chooses otherwise. */
  withProjectNotes: boolean;
}

/** What a client should know of one line, area or place, in whole sentences. */
export interface Findings {
  subject: string;
  statements: { text: string; color?: Color }[];
}

export interface CaptionedPhoto {
  photo: Photo;
  /** "Photo 9" */
  name: string;
  label: string;
  caption: string;
  /** The one that its band speaks of, if any. */
  reading?: Subject;
}

export interface Dated {
  takenAt: number;
  utcOffsetMinutes: number;
}

/** What one kind of work gives to a project's report and workbook. */
export interface Work {
  /** For the heading: "24 readings". */
  extent?: string;
  /** One for each thing that was measured. */
  measured?: readonly Dated[];
  /** Every photo that its sections show. */
  photos?: CaptionedPhoto[];
  findings?: (progress: Progress) => Promise<Findings[]>;
  sections: (press: Press, progress: Progress) => Promise<ReportSection[]>;
  /** Paragraphs, and only those that apply. One that two kinds give is printed once. */
  methodNotes?: () => string[];
  worksheets?: (progress: Progress) => Promise<Worksheet[]>;
}

/** Reads its records. Null when the project has none that were chosen. `kinds.ts` lists each. */
export type KindOfWork = (order: Order, progress: Progress) => Promise<Work | null>;

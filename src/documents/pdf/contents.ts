import type { GradeUnit } from '@/records/fields/target';
import type { Company } from '@/records/local/company';
import type { Project } from '@/records/types/project';
import type { Paper } from '@/services/printer';
import type { SurveyedLine } from '@/trade/ground/points';
import type { Words } from '@/words/words';

export interface Picture {
  dataUri: string;
  width: number;
  /** Less than the picture's own height crops it at the foot. */
  height: number;
}

/** All that a report is made from. */
export interface ReportContents {
  words: Words;
  project: Project;
  lines: SurveyedLine[];
  company: Company;
  /** The project's notes are private unless the user chooses otherwise. */
  withProjectNotes: boolean;
  /** By photo id. A photo that is not here is noted as missing; null leaves photos out. */
  pictures: ReadonlyMap<string, Picture> | null;
  /** A cross slope that has a limit prints regardless. */
  withCrossSlope: boolean;
  gradeUnit: GradeUnit;
  localeTag: string;
  paper: Paper;
  madeAt: { instant: number; utcOffsetMinutes: number };
}

/** What each section is given: the contents, and the width that it has, in CSS pixels. */
export type Sheet = ReportContents & { width: number };

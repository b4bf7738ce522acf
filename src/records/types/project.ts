import { z } from 'zod';

import { defineType } from '@/records/descriptor';
import {
  foldText,
  nameSchema,
  noteSchema,
  optionalNameSchema,
  textLineSchema,
} from '@/records/fields/text';
import { instantSchema, type RecordHead } from '@/records/record';

export const projectFieldsSchema = z.object({
  name: nameSchema,
  clientName: optionalNameSchema,
  clientContact: textLineSchema,
  siteDetails: textLineSchema,
  /** Private: left out of reports unless the user asks. */
  notes: noteSchema,
  createdAt: instantSchema,
});

export type ProjectFields = z.infer<typeof projectFieldsSchema>;
export type Project = RecordHead & ProjectFields;

/** The same on every phone, so that sync makes one of two. Its records' ids begin with it. */
export const SAMPLE_PROJECT_ID = 'sample';

export const isSample = ({ id }: Pick<Project, 'id'>) => id === SAMPLE_PROJECT_ID;

export const projectType = defineType({
  schema: projectFieldsSchema,
  owners: {},
  stub: ['createdAt'],
  recovered: {
    // eslint-disable-next-line lingui/no-unlocalized-strings -- Stored, and the same on every phone.
    name: 'Recovered project',
    clientName: '',
    clientContact: '',
    siteDetails: '',
    notes: '',
  },
  // Its last edit. Deleting and restoring are not work.
  workAt: (_, stamps) =>
    Math.max(...Object.keys(projectFieldsSchema.shape).map((name) => stamps[name] ?? 0)),
  guarded: ['name', 'clientName', 'clientContact', 'siteDetails', 'notes'],
  columns: {
    searchText: (project) =>
      project ? foldText(`${project.name} ${project.clientName} ${project.siteDetails}`) : '',
  },
  indexes: [['activeAt', 'id', 'searchText']],
  counts: { readingCount: 'reading', areaCount: 'area', inspectionCount: 'inspection' },
  upgrades: [],
});

import { msg, plural } from '@lingui/core/macro';

import type { ImportPreview, Offer } from '@/data/backup/preview';
import { projectNameOf } from '@/data/deleting/recently-deleted';
import { getRecord } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';
import type { GradeUnit } from '@/records/fields/target';
import { joinDetails, TEXT_LIMITS } from '@/records/fields/text';
import { whenTaken } from '@/words/readings';
import { describeCounts, describeField, describeRecord, describeType } from '@/words/records';
import type { Words } from '@/words/words';

const sentences = (...all: (string | false)[]) => all.filter(Boolean).join('\n');

/** What the merge will do, in a sentence for each kind of change. Empty when it changes nothing. */
export function describeChanges(words: Words, preview: ImportPreview) {
  const { rivals, unreadable } = preview;
  const added = describeCounts(words, preview.added);
  const updated = describeCounts(words, preview.updated);
  const deleted = describeCounts(words, preview.deleted);
  const restorable = describeCounts(words, preview.restorable);
  const departed = preview.departures.length;
  return sentences(
    added && words.t(msg`Adds ${added}.`),
    updated && words.t(msg`Updates ${updated}.`),
    deleted && words.t(msg`Moves ${deleted} to Recently Deleted, as in the backup.`),
    restorable && words.t(msg`Recently Deleted gains ${restorable}.`),
    departed > 0 &&
      words.t(
        msg`${plural(departed, {
          one: 'Takes out # reading that was moved to another project.',
          other: 'Takes out # readings that were moved to another project.',
        })}`,
      ),
    rivals > 0 &&
      words.t(
        msg`${plural(rivals, {
          one: '# note or measurement was changed both here and there. Its record will show both versions.',
          other:
            '# notes or measurements were changed both here and there. Their records will show both versions.',
        })}`,
      ),
    unreadable > 0 &&
      words.t(
        msg`${plural(unreadable, {
          one: 'Keeps # record that this version of the app cannot show.',
          other: 'Keeps # records that this version of the app cannot show.',
        })}`,
      ),
  );
}

/** Empty for a backup that is whole. */
export function describeLosses(words: Words, { lost }: ImportPreview) {
  const records = describeCounts(words, lost.records);
  const photos = lost.photoIds.length;
  return sentences(
    records && words.t(msg`Could not read ${records}.`),
    lost.hasUncounted && words.t(msg`It is cut short or damaged, and some records may be lost.`),
    (records || lost.hasUncounted) &&
      words.t(
        msg`Profiles and totals will be incomplete wherever readings are missing. Use another copy if you have one.`,
      ),
    photos > 0 &&
      words.t(
        msg`${plural(photos, { one: '# photo is missing from it.', other: '# photos are missing from it.' })}`,
      ),
    lost.preferences && words.t(msg`Could not read its company details and settings.`),
  );
}

const shortened = (text: string) =>
  text.length > TEXT_LIMITS.line ? `${text.slice(0, TEXT_LIMITS.line)}…` : text;

export function describeOffer(words: Words, offer: Offer, unit: GradeUnit) {
  if (offer.kind === 'deleted') {
    const { subject, projectName, contents } = offer;
    return {
      label: describeRecord(words, subject, unit),
      detail: joinDetails(
        describeType(words, subject.type),
        words.t(msg`Deleted since`),
        whenTaken(words, subject),
        projectName,
        describeCounts(words, contents),
      ),
    };
  }
  if (offer.kind === 'older') {
    const { name, value: whole } = describeField(words, offer.subject, offer.field, unit);
    const value = shortened(whole);
    const present = shortened(describeField(words, offer.present, offer.field, unit).value);
    return {
      label: describeRecord(words, offer.present, unit),
      detail: sentences(
        words.t(msg`${name} was: ${value}`),
        words.t(present ? msg`Now: ${present}` : msg`Now empty`),
        joinDetails(whenTaken(words, offer.present), offer.projectName),
      ),
    };
  }
  return {
    label: words.t(
      offer.kind === 'company'
        ? msg`Company details and logo`
        : msg`Display and measuring settings`,
    ),
    detail: offer.isSuggested ? '' : words.t(msg`Replaces those on this phone`),
  };
}

const MOST_PHOTOS_NAMED = 10;

/** Names the first few by their band and project. */
export async function describePhotos(reader: Reader, words: Words, ids: string[], unit: GradeUnit) {
  const names = ids.slice(0, MOST_PHOTOS_NAMED).map(async (id) => {
    const record = await getRecord(reader, 'photo', id);
    const name = record && describeRecord(words, { type: 'photo', record }, unit);
    return joinDetails(name, await projectNameOf(reader, { type: 'photo', id }));
  });
  const more = ids.length - names.length;
  return sentences(
    ...(await Promise.all(names)),
    more > 0 && words.t(msg`${plural(more, { one: 'And # more.', other: 'And # more.' })}`),
  );
}

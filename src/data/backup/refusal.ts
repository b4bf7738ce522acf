const GB = 2 ** 30;

/** Ten years of daily work comes to about 100,000 records and 5 GB. */
export const LIMITS = {
  /** The zip, and also all that it unpacks to. */
  bytes: 32 * GB,
  entries: 200_000,
  /** Any one file in the zip, since each is read whole. */
  entryBytes: 32 * 2 ** 20,
};

const MESSAGES = {
  empty: 'This file is empty. Download or send the backup again.',
  notZip: 'This is not a backup. Choose a .zip file that Slope Grade exported.',
  foreign: 'This zip is not a Slope Grade backup. Choose a .zip file that the app exported.',
  several: 'This zip holds more than one backup. Zip each by itself and import them one by one.',
  nested: 'This zip holds another zip. Unzip it and choose the backup inside.',
  truncated: 'This backup is cut short. Download or send it again.',
  damaged: 'This backup is damaged. Export it again.',
  incomplete: 'Part of this backup is missing. Use the file as it was exported.',
  encrypted: 'This zip has a password. Use the file as it was exported.',
  compression: 'This zip is packed in a way that the app cannot read. Use the file as exported.',
  newer: 'A newer version of Slope Grade made this backup. Update the app to import it.',
  tooLarge: `This backup is past the size limit of ${LIMITS.bytes / GB} GB. Back up one project at a time.`,
  tooMany: 'This backup holds too many files. Back up one project at a time.',
  entryTooLarge: `A file in this zip is past the size limit of ${LIMITS.entryBytes / 2 ** 20} MB.`,
};

/** Why a file cannot be used as a backup, in words for the user. */
export class Refusal extends Error {
  constructor(readonly reason: keyof typeof MESSAGES) {
    super(MESSAGES[reason]);
  }
}

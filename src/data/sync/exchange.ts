import type { Pass } from './pass';
import { compareFiles, downloadNext } from './photo-files';
import { pullChanges } from './pull';
import { pushNext } from './push';

async function exchangeRecords(pass: Pass) {
  do {
    if (pass.due.fetch) {
      pass.due.fetch = false;
      await pullChanges(pass);
      await compareFiles(pass);
    }
  } while (await pushNext(pass, 'records'));
}

/** A photo can take minutes on a poor link, so a reading saved meanwhile does not wait for it. */
async function moveSomePhotos(pass: Pass) {
  let records = Promise.resolve();
  pass.overtake = () => {
    records = records.then(() => exchangeRecords(pass));
    // A failure is thrown below, once the photos have settled.
    records.catch(() => undefined);
  };
  try {
    return (await pushNext(pass, 'photos')) || (await downloadNext(pass));
  } finally {
    pass.overtake = null;
    await records;
  }
}

/** Brings the phone and its zone level, records first. */
export async function exchange(pass: Pass) {
  do {
    await exchangeRecords(pass);
  } while (await moveSomePhotos(pass));
}

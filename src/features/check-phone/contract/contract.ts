import { msg } from '@lingui/core/macro';
import { strFromU8, strToU8 } from 'fflate';

import { pictureFile } from '@/common/photos/picture';
import { encode } from '@/data/sync/cloud-record';
import { markup } from '@/documents/pdf/layout/html';
import { contentBox, documentsOf } from '@/documents/pdf/layout/pages';
import { paperFor } from '@/documents/pdf/paper';
import { unwatched } from '@/lib/progress';
import { RECORD_TYPES } from '@/records/record-types';
import { photoFile } from '@/records/types/photo';
import { CloudError, type CloudZone } from '@/services/cloud';
import type { AppFile, Files } from '@/services/files';

import { failed, passed, type ServiceCheck, skipped } from './check';
import { sensorRate, sensorSigns } from './sensor-checks';

const scratchFile = (extension: string): AppFile => ({
  folder: 'cache',
  name: `check.${extension}`,
});

const textOf = async (bytes: Promise<Uint8Array>) => strFromU8(await bytes, true);

/** Removes the `scratch` files afterwards, whatever happens. */
const tidily = <Result>(files: Files, scratch: AppFile[], work: () => Promise<Result>) =>
  work().finally(() => Promise.all(scratch.map((file) => files.remove(file))));

const date: ServiceCheck = {
  name: msg`Date and identity`,
  async run({ clock, device }) {
    if (!device.app.builtAt) return failed(msg`This build does not know its own date.`);
    if (clock.now() < device.app.builtAt) return failed(msg`The phone’s date is in the past.`);
    return (await device.phoneId()) && device.newId() !== device.newId()
      ? passed(msg`The date is believable, and the phone can be told from others.`)
      : failed(msg`The phone cannot be told from others.`);
  },
};

/* eslint-disable lingui/no-unlocalized-strings -- SQL and test data. */
const database: ServiceCheck = {
  name: msg`Database`,
  async run({ sqlite }) {
    const scratch = await sqlite.openScratch();
    const sent = ['Añil 北 📐 it’s', 0.1 + 0.2, Date.UTC(2040, 0, 1) + 1, null];
    await scratch.run('drop table if exists probe', []);
    await scratch.run('create table probe (a text, b real, c integer, d text) strict', []);
    for (const end of ['commit', 'rollback']) {
      await scratch.run('begin immediate', []);
      await scratch.run('insert into probe values (?, ?, ?, ?)', sent);
      await scratch.run(end, []);
    }
    const rows = await scratch.run("select json_array(a) ->> '$[0]' as a, b, c, d from probe", []);

    if (rows.length !== 1) return failed(msg`A change was lost, or one that was undone was kept.`);
    return rows.every(({ a, b, c, d }) =>
      [a, b, c, d].every((value, index) => value === sent[index]),
    )
      ? passed(msg`Changes are kept whole, or not at all.`)
      : failed(msg`What was written came back changed.`);
  },
};
/* eslint-enable lingui/no-unlocalized-strings */

/** A checkerboard, as a PNG of 320 × 240. */
const TEST_PICTURE =
  'iVBORw0KGgoAAAANSUhEUgAAAUAAAADwAQAAAABZVoDGAAAAS0lEQVR42u3UIQ4AAAgDsf3/06BxGBJExVzVxCWp2g0E76FzwE/QQaA+gqA+gvoIgvoI6iMI6iOojyCoj6A+ehHUR1AfnQPqIwiONZb7rk+aqw5nAAAAAElFTkSuQmCC';

const storage: ServiceCheck = {
  name: msg`Files`,
  run({ files }) {
    const [draft, file] = [scratchFile('draft'), scratchFile('bin')];
    return tidily(files, [draft, file], async () => {
      await files.write(file, strToU8('replaced'));
      await files.write(draft, strToU8('overwritten'));
      await files.write(draft, strToU8('ab'));
      // Part of a larger buffer, as a backup's pieces are.
      await files.append(draft, strToU8('-cde-').subarray(1, 4));
      await files.move(draft, file);
      const isWhole =
        (await textOf(files.read(file))) === 'abcde' &&
        (await textOf(files.read(file, { offset: 1, length: 2 }))) === 'bc' &&
        (await files.sizeOf(file)) === 5 &&
        (await files.sizeOf(draft)) === null;
      return isWhole
        ? passed(msg`A file can be written in pieces, moved and read.`)
        : failed(msg`What was written came back changed.`);
    });
  },
};

const photoBand: ServiceCheck = {
  name: msg`Photo band`,
  run({ addBand, device, files, images }) {
    const [id, original] = [device.newId(), scratchFile('png')];
    return tidily(files, [original, pictureFile(id), photoFile(id)], async () => {
      await files.write(original, strToU8(atob(TEST_PICTURE), true));
      const size = await images.save(original, pictureFile(id), {});
      return (await addBand({ id, ...size, origin: null, format: 'jpeg' })).bandHeight > 0
        ? passed(msg`A picture came out with its band.`)
        : failed(msg`The band could not be drawn, so photos are saved without it.`);
    });
  },
};

const pagesIn = (pdf: string) => pdf.match(/\/Type\s*\/Page\b/g)?.length ?? 0;

const printing: ServiceCheck = {
  name: msg`PDF printing`,
  run({ device, files, printer, words }) {
    const pdf = scratchFile('pdf');
    return tidily(files, [pdf], async () => {
      // The report's own pages, filled to the foot: one that overflowed would bring a blank one.
      const paper = paperFor(device.locale().region);
      const { height } = contentBox(paper);
      const page = {
        flows: [{ pieces: [{ height, html: markup`<div style="height:${height}px"></div>` }] }],
      };
      const margins = { title: '', subtitle: '', author: '' };
      const parts = await documentsOf(words, [page, page], paper, margins, unwatched);
      await printer.printToFile(markup`${parts}`.chunks.join(''), paper, pdf);
      const pages = pagesIn(await textOf(files.read(pdf)));
      return (pages === 2 ? passed : failed)(msg`2 pages came out as ${pages}.`);
    });
  },
};

const sound: ServiceCheck = {
  name: msg`Tones`,
  prompt: msg`Listen for a tone`,
  async run({ tones }) {
    tones.loop('steady');
    try {
      for (let second = 0; second < 5; second++) {
        await new Promise((resume) => setTimeout(resume, 1000));
        if (tones.isLooping())
          return passed(msg`A tone played. If you heard none, turn the volume up.`);
      }
      return failed(msg`The tone did not start.`);
    } finally {
      tones.loop(null);
    }
  },
};

const secrets: ServiceCheck = {
  name: msg`Keychain`,
  async run({ device, keychain }) {
    const value = device.newId();
    await keychain.set('check', value);
    const kept = await keychain.get('check');
    await keychain.set('check', '');
    return kept === value
      ? passed(msg`It keeps what it is given.`)
      : failed(msg`What was written came back changed.`);
  },
};

const product: ServiceCheck = {
  name: msg`App store`,
  async run({ billing }) {
    const price = await billing.price();
    if (!price)
      return failed(msg`No price came. The store is out of reach, or does not offer the purchase.`);
    return (await billing.check()).kind === 'unverified'
      ? failed(msg`The store’s receipt could not be verified.`)
      : passed(msg`The purchase is on offer for ${price}.`);
  },
};

/** Sends a record of every type with every field, which shows whether the whole schema is deployed. */
async function survivesRoundTrip(zone: CloudZone, files: Files, file: AppFile, payload: string) {
  const records = RECORD_TYPES.map((type) => ({
    ...encode({
      type,
      id: payload,
      fields: { deleted: true },
      stamps: { deleted: 1 },
      purged: true,
    }),
    payload,
    systemFields: null,
    file,
  }));
  await files.write(file, strToU8(payload));
  await zone.ensureZone();
  const [refusal] = (await zone.push(records)).failed;
  if (refusal) throw new CloudError(refusal);

  const blindSave = await zone.push(records.slice(0, 1));
  const pulled = (await zone.pull(null)).records.filter(
    (each) => each.payload === payload && each.hasFile,
  );
  if (blindSave.records.length > 0 || !pulled[0] || pulled.length < records.length) return false;
  await files.remove(file);
  await zone.download(pulled[0].name, file);
  return (await textOf(files.read(file))) === payload;
}

const iCloud: ServiceCheck = {
  name: msg`iCloud`,
  async run({ cloud, device, files }) {
    if (!cloud) {
      return device.os === 'ios'
        ? failed(msg`This build has no iCloud.`)
        : skipped(msg`Android has no iCloud.`);
    }
    const file = scratchFile('asset');
    try {
      if ((await cloud.account()).status !== 'available')
        return skipped(msg`The phone is not signed in to iCloud.`);
      const survived = await tidily(files, [file], () =>
        survivesRoundTrip(cloud.scratch, files, file, device.newId()),
      ).finally(() => cloud.scratch.erase());
      return survived
        ? passed(msg`Test records went there and back, and were erased.`)
        : failed(msg`What was written came back changed.`);
    } catch (error) {
      if (!(error instanceof CloudError)) throw error;
      const { code } = error.failed[0] ?? error.failure;
      return failed(msg`iCloud answered “${code}”.`);
    }
  },
};

const NO_POSITION = {
  refused: skipped(msg`Precise location is not allowed. Only inspections use it.`),
  unavailable: skipped(msg`Location is switched off. Only inspections use it.`),
  noFix: skipped(msg`No position was found. Try again outdoors.`),
  stale: failed(msg`Only old positions came. Check the phone’s date and time.`),
};

const position: ServiceCheck = {
  name: msg`Location`,
  async run({ location }) {
    const answer = await location.locate();
    if (answer.kind !== 'found') return NO_POSITION[answer.kind];
    const meters = Math.ceil(answer.position.accuracyMeters);
    return passed(msg`Found to within ${meters} m, and not stored.`);
  },
};

/** The sensors come first, before a tone can shake them. */
export const CONTRACT = [
  sensorRate,
  sensorSigns,
  date,
  database,
  storage,
  photoBand,
  printing,
  sound,
  secrets,
  product,
  iCloud,
  position,
];

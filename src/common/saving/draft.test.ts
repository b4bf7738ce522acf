import { saveReading } from '@/common/destination/save-reading';
import { pictureFile } from '@/common/photos/picture';
import { formTextOf } from '@/common/readings/reading-form';
import { addPhoto } from '@/data/photos';
import { photoFile } from '@/records/types/photo';
import { along, measured } from '@test/observations';
import { openTestStore } from '@test/open-store';
import { openReleasedStore } from '@test/released/released';
import { PLAIN_READING } from '@test/slope-log';
import { createCameraStandIn } from '@test/stand-ins/camera';
import { createFilesStandIn } from '@test/stand-ins/files';
import { createImagesStandIn } from '@test/stand-ins/images';
import { english } from '@test/words';

import { keepDraft, keptDraft, recoverDraft } from './draft';

const BYTES = new Uint8Array([1, 2, 3]);
const taken = { ...PLAIN_READING, takenAt: 1000, observation: measured(-1.5), limits: along(null) };
const draft = {
  readingId: 'r1',
  taken,
  text: { ...formTextOf({}, 'ft', english), distance: '2..5' },
};

async function setUp() {
  const { store } = await openTestStore();
  const files = createFilesStandIn();
  const camera = createCameraStandIn(files);
  const services = {
    files,
    camera,
    clock: store.clock,
    images: createImagesStandIn(files),
    device: { newId: () => 'p1' },
  };
  return { store, files, camera, launch: () => recoverDraft(store, services) };
}

test('a draft comes back as typed, with the picture taken while the app was dead', async () => {
  const { store, files, camera, launch } = await setUp();
  await keepDraft(store, draft);
  camera.controls.set({ pending: BYTES });

  const recovered = {
    taken: { observation: { gradePercent: -1.5 } },
    text: { distance: '2..5', photoChanges: { added: [{ id: 'p1' }] } },
  };
  expect(await launch()).toMatchObject(recovered);
  expect(await files.list('cache')).toEqual([pictureFile('p1')]);
  expect(await launch()).toMatchObject(recovered);
});

test('the draft that version 1.0 left comes back with its grade, its limit and its note', async () => {
  const { store } = await openReleasedStore();
  expect(store.local.get(keptDraft)).toMatchObject({
    taken: {
      takenAt: 1799330400000,
      observation: { kind: 'phone', gradePercent: -1.8, calibrationKind: 'trueLevel' },
      limits: { running: { rule: { kind: 'atLeast' } }, cross: null },
    },
    text: { distance: '12', note: 'Typed before the camera opened' },
  });
});

test('a draft from version 1.0 keeps its one picture', () => {
  const { photoChanges, ...typed } = draft.text;
  const picture = { id: 'p1', width: 4, height: 3 };
  const { text } = keptDraft.schema.parse({ ...draft, text: { ...typed, photoId: null, picture } });

  expect(text.photoChanges).toEqual({
    added: [{ ...picture, origin: null, format: 'jpeg' }],
    removed: [],
  });
});

test('a picture that cannot be recovered does not cost the draft', async () => {
  const { store, files, camera, launch } = await setUp();
  await keepDraft(store, draft);
  camera.controls.set({ pending: BYTES });
  files.controls.set({ diskFull: true });

  expect(await launch()).toMatchObject({ readingId: 'r1', text: { photoChanges: { added: [] } } });
});

test('a launch forgets a draft that was saved, and removes only files with no record', async () => {
  const { store, files, launch } = await setUp();
  await keepDraft(store, draft);
  for (const id of ['saved', 'orphan']) {
    await files.write(pictureFile(id), BYTES);
    await files.write(photoFile(id), BYTES);
  }
  const report = { folder: 'cache', name: 'Lot 12 2027-01-07.pdf' };
  await files.write(report, BYTES);
  const photo = { id: 'saved', width: 4, height: 4, bandHeight: 1, band: null };
  await saveReading(store, english, { newProject: 'Lot 12' }, { ...taken, id: 'r1' }, (tx, owner) =>
    addPhoto(tx, owner, photo),
  );

  expect(await launch()).toBeNull();
  expect(store.local.get(keptDraft)).toBeNull();
  expect(await files.list('documents')).toEqual([photoFile('saved')]);
  expect(await files.list('cache')).toEqual([report]);
});

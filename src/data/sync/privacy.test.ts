import { createPurchase } from '@/common/purchase/purchase';
import { addPreset } from '@/data/presets';
import { calibrationSchema } from '@/records/fields/calibration';
import { localValue } from '@/records/local/local-value';
import { settings } from '@/records/local/settings';
import { addSpots } from '@test/areas';
import { addInspection, YES } from '@test/inspections';
import { FIRST_ACCOUNT } from '@test/stand-ins/cloud';
import { createStandIns } from '@test/stand-ins/services';
import { saveReading, sharedJob, takePhoto } from '@test/sync/work';

jest.useFakeTimers();

const calibration = localValue('calibration', calibrationSchema, {});
const aimFor = (spelling) => ({ kind: 'aim', grade: { percent: 3, spelling } });

async function keepPrivateThings({ store }) {
  const trueLevel = { pitch: 1.23456, roll: 0, madeAt: 0 };
  await store.local.set(calibration, { back: { trueLevel, referenceZero: null } });
  await store.local.set(settings.guidanceTarget, {
    rule: aimFor('my-target'),
    direction: 'uphill',
  });
  await createPurchase(store, createStandIns()).apply({
    kind: 'owned',
    token: 'my-receipt',
    finish: async () => {},
  });
}

/** Everything that a well-used phone sends to an empty cloud. */
async function fullUpload() {
  const { phone, server, project } = await sharedJob();
  await keepPrivateThings(phone);
  const photo = { ...(await takePhoto(phone, 'p1')), localUri: 'file:///var/mobile/photo-p1.jpg' };
  await saveReading(phone, project.id, { photo });
  await phone.store.write((tx) => addPreset(tx, { name: 'Patio', rule: aimFor('3%') }));
  server.loseZone(FIRST_ACCOUNT);
  await phone.sync();
  return server.recordsOf(FIRST_ACCOUNT);
}

test('changing a setting, calibrating and buying send nothing', async () => {
  const { phone } = await sharedJob();
  const push = jest.spyOn(phone.cloud, 'push');
  await keepPrivateThings(phone);
  await phone.sync();

  expect(push).not.toHaveBeenCalled();
});

test('a full upload holds no setting, stored calibration, file path or purchase token', async () => {
  const uploaded = await fullUpload();

  expect(uploaded).toHaveLength(6);
  expect(JSON.stringify(uploaded)).not.toMatch(
    /my-target|1\.23456|file:|documents|\.jpg|my-receipt/,
  );
});

const fieldsIn = (payload) => Object.keys(JSON.parse(payload).fields).sort().join(' ');

test('these fields, and no others, leave the phone', async () => {
  const sent = (await fullUpload()).map((record) => [record.recordType, fieldsIn(record.payload)]);

  expect(Object.fromEntries(sent)).toEqual({
    Project: 'clientContact clientName createdAt deleted name notes siteDetails',
    Line: 'createdAt deleted limits name projectId repeatsLineId startElevation startLabel width',
    Reading:
      'deleted distanceFromPrev labelText labelType limits lineId note observation placed ' +
      'position projectId takenAt utcOffsetMinutes',
    Photo: 'band bandHeight createdAt deleted format height origin owner width',
    GradePreset: 'deleted name rule sortOrder',
  });
});

test('a position leaves the phone only on its inspection', async () => {
  const { phone, project, inCloud } = await sharedJob();
  await phone.store.write((tx) => addInspection(tx, { projectId: project.id }, { flush: YES }));
  await phone.sync();

  expect(
    inCloud('Item')
      .map(({ payload }) => fieldsIn(payload))
      .sort(),
  ).toEqual([
    'checklist corner deleted inspector instrument note number placeId position projectId ' +
      'startedAt street utcOffsetMinutes',
    'deleted inspectionId slot stepId takenAt utcOffsetMinutes value',
  ]);
});

test('an area and its points send these fields, and no others', async () => {
  const { phone, project, inCloud } = await sharedJob();
  await phone.store.write((tx) => addSpots(tx, project.id, [{ x: 0, y: 0, elevation: 1 }]));
  await phone.sync();

  expect(
    inCloud('Item')
      .map(({ payload }) => fieldsIn(payload))
      .sort(),
  ).toEqual([
    'areaId deleted description name observation place position projectId takenAt utcOffsetMinutes',
    'boundary createdAt deleted design grid limit marks method name origin patio projectId ' +
      'repeatsAreaId stakeSpacing tolerance unit',
  ]);
});

import { moundToExport, surfaceOf } from '@test/surfaces';

import { landXmlOf } from './landxml';

it('writes northing, easting and elevation, and faces of those points alone', async () => {
  const mound = await moundToExport();
  const xml = await landXmlOf({
    ...mound,
    surface: await surfaceOf({ points: [mound.points[0], ...mound.points] }),
  });
  expect(xml).toContain('<P id="5">243015.5 2385020.125 102.25</P>\n</Pnts>');
  const faces = [...xml.matchAll(/<F>(.*)<\/F>/g)].map(([, ids]) => ids.split(' ').sort().join(''));
  expect(faces.sort()).toEqual(['125', '145', '235', '345']);
  expect(xml).toContain('<Surface name="Lot &quot;12&quot; &lt;A&amp;B&gt;">');
});

it.each([
  ['m', 'meter'],
  ['ft', 'foot'],
  ['usft', 'USSurveyFoot'],
])('states the unit %s and the origin', async (unit, name) => {
  const xml = await landXmlOf({
    ...(await moundToExport()),
    coordinates: { unit, origin: { latitude: 45, longitude: -7.5 } },
  });
  expect(xml).toContain(`linearUnit="${name}"`);
  expect(xml).toContain('latitude=45 longitude=-7.5');
});

import {
  type Canvas,
  circle,
  type Drawing,
  type DrawnPath,
  polygon,
  polyline,
} from '@/documents/drawings/drawing';
import { createLettering } from '@/documents/drawings/lettering';
import { areaFigures } from '@/words/area/figures';
import type { Words } from '@/words/words';

import { drawHandles, drawLines, drawOpenNodes, drawPins } from './features';
import { drawCuts, drawSpotLevels, drawStakeNumbers } from './figures';
import { layOutKey } from './key';
import { extentOf, projectionOf, WHOLE, type Zoom } from './projection';
import { drawContours, drawEarth, drawFlow, drawPuddles } from './relief';
import { PLAN_PENS, type Scene } from './scene';
import { hasContours, type PlanExtras, type PlanView, type Site } from './site';
import { drawWalls } from './walls';

interface PlanOptions extends Canvas, PlanExtras {
  words: Words;
  view: PlanView;
  zoom?: Zoom;
  /** The plan's own, unless something stands beside the key. */
  keyWidth?: number;
}

/** In pixels. */
const TARGET_RADIUS = 9;

function drawPoints(scene: Scene, view: PlanView) {
  if (view.shows === 'cutAndFill') return drawCuts(scene, view.earth);
  if (view.shows === 'stakes') return drawStakeNumbers(scene, view.earth);
  return view.shows === 'levels' && drawSpotLevels(scene);
}

/** An area from above, and its key, for the screen and the report alike. */
export function layOutPlan(site: Site, options: PlanOptions) {
  const { words, zoom = WHOLE, target, draft, numbered, width, height, fontSize } = options;
  const { terrain } = site;
  const view: PlanView = terrain ? options.view : { shows: 'levels' };
  const canvas = { width, height, fontSize };
  const projection = projectionOf(extentOf(site, draft?.hasRoom), canvas, zoom);
  const lettering = createLettering(canvas);
  const scene = { site, words, projection, lettering, figures: areaFigures(words, site.ground) };
  const outline = polygon(terrain?.surface.boundary.map(projection.toPixel) ?? []);
  const wet = (view.shows === 'water' || view.shows === 'flow') && terrain;

  // In the order in which their labels claim room.
  const walls = drawWalls(scene);
  const handles = drawHandles(scene, draft?.places ?? numbered ?? []);
  const pins = drawPins(scene);
  const puddles = wet && drawPuddles(scene, wet);
  const lines = drawLines(scene, options);
  const openNodes = view.shows === 'levels' && drawOpenNodes(scene);
  const points = drawPoints(scene, view);
  const contours = terrain && hasContours(view) && drawContours(scene, terrain);
  const flow = wet && drawFlow(scene, wet);

  const regions = 'earth' in view ? drawEarth(scene, view.earth) : puddles ? [puddles] : [];

  // Lines go under the labels' backing. Washes go over it, or it would cut holes in them.
  const paths = [
    contours,
    regions.map((region) => ({ ...region, fill: undefined })),
    openNodes,
    { ...PLAN_PENS.boundary, d: outline },
    lines,
    lettering.backing(),
    { ...PLAN_PENS.land, d: outline },
    regions.map((region) => ({ ...region, stroke: undefined })),
    flow,
    walls,
    points,
    pins,
    draft && {
      ...PLAN_PENS.draft,
      d: (draft.isClosed ? polygon : polyline)(draft.places.map(projection.toPixel)),
    },
    handles,
    target && { ...PLAN_PENS.target, d: circle(projection.toPixel(target), TARGET_RADIUS) },
  ].flatMap((layer): DrawnPath | DrawnPath[] => layer || []);

  const map: Drawing = { ...canvas, paths: paths.filter(({ d }) => d), labels: lettering.labels };
  return { map, key: layOutKey(scene, view, options.keyWidth ?? width), projection };
}

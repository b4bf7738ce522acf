import { type Place, steepestOf } from '../place';
import { addPrism, noVolumes } from './earthwork';
import { elevationOn, type Plane } from './plane';

/** Heights are measured up from the finished surface at the first corner, which is at 0, 0. */
export interface Patio<Layer extends { thickness: number }> {
  /** Along x. */
  width: number;
  /** Along y. */
  length: number;
  /** The falls away from the first corner, positive downhill. */
  widthFallPercent: number;
  lengthFallPercent: number;
  /** From the paving down. */
  layers: readonly Layer[];
  /** How far the dig, and the layers under the paving, reach past each edge. */
  margin?: number;
  /** The height of a level string. */
  string?: number;
  /** The height of the ground before digging, taken as level. */
  ground?: number;
}

export function setOutPatio<Layer extends { thickness: number }>(patio: Patio<Layer>) {
  const { width, length, layers, margin = 0, string = 0, ground = 0 } = patio;
  const plane: Plane = {
    x: 0,
    y: 0,
    elevation: 0,
    xPercent: -patio.widthFallPercent,
    yPercent: -patio.lengthFallPercent,
  };
  const thickness = layers.reduce((sum, layer) => sum + layer.thickness, 0);
  const digAt = (place: Place) => ground - elevationOn(plane, place) + thickness;
  const cornersAt = (out: number) => [
    { x: 0 - out, y: 0 - out },
    { x: width + out, y: 0 - out },
    { x: width + out, y: length + out },
    { x: 0 - out, y: length + out },
  ];

  const area = width * length;
  const dugArea = (width + 2 * margin) * (length + 2 * margin);
  const digs = cornersAt(margin).map(digAt);
  const volumes = noVolumes();
  for (const side of [1, 3]) addPrism(volumes, dugArea / 2, digs[0]!, digs[side]!, digs[2]!);

  return {
    plane,
    steepestPercent: steepestOf(plane),
    area,
    thickness,
    /** Counterclockwise from the first. */
    corners: cornersAt(0).map((place) => {
      const elevation = elevationOn(plane, place);
      return {
        ...place,
        elevation,
        finishBelowString: string - elevation,
        digBelowString: string - elevation + thickness,
        digBelowGround: digAt(place),
      };
    }),
    layers: layers.map((layer, index) => ({
      ...layer,
      volume: layer.thickness * (index === 0 ? area : dugArea),
    })),
    dig: volumes.cut,
    /** What must be built up where the lowest layer would lie above the ground. */
    fill: volumes.fill,
  };
}

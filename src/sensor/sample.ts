/** In the phone's axes: x to the right edge, y to the camera end, z out of the screen. */
export interface Vector {
  x: number;
  y: number;
  z: number;
}

/** One report from the motion sensors, the same on every platform. */
export interface Sample {
  /** Seconds, from any origin: only differences mean anything. */
  time: number;
  /** The system's fused down vector, in g; face up is (0, 0, −1). Null with no gyroscope. */
  gravity: Vector | null;
  /** Total acceleration, in g, with the signs of `gravity`. */
  acceleration: Vector;
  /** Radians a second, right-handed about each axis. Null with no gyroscope. */
  rotation: Vector | null;
}

/** Seconds between samples at the rate that the app asks for. */
export const USUAL_INTERVAL = 0.02;

/** After this many seconds with no sample, nothing that came before says where the phone is. */
const GAP_SECONDS = 0.5;

/** Past the range of any phone's sensors, in g or in radians a second. */
const SENSOR_RANGE = 100;

const sizeOf = ({ x, y, z }: Vector) => Math.abs(x) + Math.abs(y) + Math.abs(z);
const pointsSomewhere = (vector: Vector) => sizeOf(vector) > 0.01 && sizeOf(vector) < SENSOR_RANGE;

/** False for a NaN, an infinity, and the zeros that a sensor gives before it has started. */
export const isUsable = ({ time, gravity, acceleration, rotation }: Sample) =>
  Number.isFinite(time) &&
  pointsSomewhere(acceleration) &&
  (!gravity || pointsSomewhere(gravity)) &&
  (!rotation || sizeOf(rotation) < SENSOR_RANGE);

/** Whether `now` carries on from `before`, with no gap and no step back in time. */
export const follows = (before: Sample, now: Sample) =>
  now.time > before.time && now.time - before.time <= GAP_SECONDS;

/** Whether `now` repeats `before` or was overtaken by it. A longer step back is a new clock. */
export const isLate = (before: Sample, now: Sample) =>
  now.time === before.time || follows(now, before);

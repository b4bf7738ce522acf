import type { Vector } from '@/sensor/sample';

export interface Quaternion extends Vector {
  w: number;
}

export const turnAbout = (axis: keyof Vector, radians: number): Quaternion => ({
  x: 0,
  y: 0,
  z: 0,
  w: Math.cos(radians / 2),
  [axis]: Math.sin(radians / 2),
});

export const multiply = (a: Quaternion, b: Quaternion): Quaternion => ({
  w: a.w * b.w - a.x * b.x - a.y * b.y - a.z * b.z,
  x: a.w * b.x + a.x * b.w + a.y * b.z - a.z * b.y,
  y: a.w * b.y - a.x * b.z + a.y * b.w + a.z * b.x,
  z: a.w * b.z + a.x * b.y - a.y * b.x + a.z * b.w,
});

export const inverse = ({ w, x, y, z }: Quaternion): Quaternion => ({ w, x: -x, y: -y, z: -z });

import type { LengthUnit } from '@/records/fields/length';
import type { Fault } from '@/trade/ground/faults';
import type { Profile } from '@/trade/ground/profile';
import { formatLength, formatTape } from '@/trade/length';
import { formatNumber, roundTo } from '@/trade/numbers';

const FAULT_NAMES: Record<Fault, string> = {
  backfall: 'Backfall',
  tooFlat: 'Too flat',
  tooSteep: 'Too steep',
};

/** Words for a signed height. They follow the digits, so that "0 in" is never a cut or a fall. */
const onTape = (above: string, below: string) => (value: number, unit: LengthUnit) => {
  const tape = formatTape({ value, unit });
  return /[1-9]/.test(tape) ? { word: value > 0 ? above : below, tape } : null;
};

/** Nobody digs a tenth of a millimetre. */
const dug = (depth: number, unit: LengthUnit) => (unit === 'm' ? roundTo(depth, 3) : depth);

export const riseOnTape = onTape('Rise', 'Fall');
const cutOnTape = onTape('Cut', 'Fill');
const changeOnTape = onTape('Up', 'Down');

/** "Cut 1 3/8 in", "Fill 12 mm", "No cut or fill". */
export function describeCut(cut: number, unit: LengthUnit) {
  const size = cutOnTape(dug(cut, unit), unit);
  return size ? `${size.word} ${size.tape}` : 'No cut or fill';
}

/** Since the earlier visit: "Down 2 in", "Up 15 mm", "No change". */
export function describeChange(change: number, unit: LengthUnit) {
  const size = changeOnTape(dug(change, unit), unit);
  return size ? `${size.word} ${size.tape}` : 'No change';
}

interface Finding {
  title: string;
  /** May be empty. */
  detail: string;
}

/** What is wrong with a line, in order along it. */
export function findingsOf({ stretches, lowSpots, unit }: Profile): Finding[] {
  const at = (value: number) => formatLength({ value, unit });

  const faults = stretches.map(({ fault, from, to }) => ({
    station: from.station,
    title: `${FAULT_NAMES[fault]} from ${formatNumber(from.station, 3)} to ${at(to.station)}`,
    detail:
      to.cut !== null && cutOnTape(dug(to.cut, unit), unit)
        ? `${describeCut(to.cut, unit)} at ${at(to.station)} to meet the design`
        : '',
  }));
  const ponds = lowSpots.map(({ station, depth }) => ({
    station,
    title: `Low spot at ${at(station)}`,
    detail: `Water will stand ${formatTape({ value: dug(depth, unit), unit })} deep`,
  }));

  return [...ponds, ...faults]
    .sort((a, b) => a.station - b.station)
    .map(({ title, detail }) => ({ title, detail }));
}

import { useCalibration } from '@/common/calibration/use-calibration';
import type { Rest } from '@/sensor/calibration/rest';
import { slopeOf } from '@/sensor/slope';
import { formatFixed } from '@/trade/numbers';
import { PHONE_ALLOWANCE } from '@/trade/targets/verdict';
import { Notice } from '@/ui/notice';

const asPercent = (percent: number) => `${formatFixed(percent, 2)}%`;

/** A true level reads equal and opposite grades, end for end. It is out by half of any difference. */
export function Agreement({ first, second }: { first: Rest; second: Rest }) {
  const calibration = useCalibration().inForce();
  const gradeOf = ({ down, face }: Rest) => slopeOf(down, face, calibration).gradePercent;
  const difference = Math.abs(gradeOf(first) + gradeOf(second));
  const agreed = difference <= PHONE_ALLOWANCE;
  const readings = `It read ${asPercent(gradeOf(first))}, then ${asPercent(gradeOf(second))}.`;

  return agreed ? (
    <Notice
      tone="good"
      title={`The readings agree within ${asPercent(difference)}`}
      message={readings}
    />
  ) : (
    <Notice
      tone="caution"
      title={`The readings differ by ${asPercent(difference)}`}
      message={`${readings} They should be equal and opposite, so grades are ${asPercent(difference / 2)} out. Go back and calibrate to true level.`}
    />
  );
}

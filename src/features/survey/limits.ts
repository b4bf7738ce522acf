import { useLocalValue } from '@/common/data/use-local-value';
import { gradeRuleSchema, targetSchema } from '@/records/fields/target';
import { localValue } from '@/records/local/local-value';
import { settings } from '@/records/local/settings';

export const runningLimitSetting = localValue('runningLimit', targetSchema.nullable(), null);
export const crossLimitSetting = localValue('crossSlopeLimit', gradeRuleSchema.nullable(), null);

/** The limits that Survey judges by and saves. One that is out of sight is not in force. */
export function useLimits() {
  const [running] = useLocalValue(runningLimitSetting);
  const [crossLimit] = useLocalValue(crossLimitSetting);
  const [showCrossSlope] = useLocalValue(settings.showCrossSlope);
  return { running, cross: showCrossSlope ? crossLimit : null, steepest: null };
}

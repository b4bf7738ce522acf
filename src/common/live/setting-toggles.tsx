import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';

import { useLocalValue } from '@/common/data/use-local-value';
import { settings } from '@/records/local/settings';
import { Toggle } from '@/ui/controls/toggle';

const SWITCHES = {
  highVibration: [msg`High vibration`, msg`Steadier beside a running machine, and a little slower`],
  showCrossSlope: [msg`Show cross slope`, msg`And the steepest slope, with the phone on its back`],
  speakGrade: [msg`Speak the grade`, msg`On Hold, Next point and Hands-free`],
} as const;

/** A measuring switch that more than one screen offers. */
export function SettingToggle({ name }: { name: keyof typeof SWITCHES }) {
  const { t } = useLingui();
  const [on, setOn] = useLocalValue(settings[name]);
  const [label, detail] = SWITCHES[name];
  return <Toggle label={t(label)} detail={t(detail)} value={on} onChange={setOn} />;
}

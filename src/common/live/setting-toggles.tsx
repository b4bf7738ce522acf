import { useLocalValue } from '@/common/data/use-local-value';
import { settings } from '@/records/local/settings';
import { Toggle } from '@/ui/toggle';

export function CrossSlopeToggle() {
  const [on, setOn] = useLocalValue(settings.showCrossSlope);
  return (
    <Toggle
      label="Show cross slope"
      detail="In Survey, with the phone on its back"
      value={on}
      onChange={setOn}
    />
  );
}

export function SpeakToggle() {
  const [on, setOn] = useLocalValue(settings.speakGrade);
  return (
    <Toggle
      label="Speak the grade"
      detail="On Hold, Next point and Hands-free"
      value={on}
      onChange={setOn}
    />
  );
}

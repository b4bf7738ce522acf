import { useLocalValue } from '@/common/data/use-local-value';
import { useGradeFormat } from '@/common/fields/use-formats';
import { useServices } from '@/common/services';
import { settings } from '@/records/local/settings';
import type { Measurement } from '@/records/types/reading';
import { useWords } from '@/ui/words';

import { spokenGrade } from './spoken-grade';

/** Tells someone who is not looking that a value was taken. */
export function useAnnounce() {
  const { haptics, speech } = useServices();
  const [speakGrade] = useLocalValue(settings.speakGrade);
  const words = useWords();
  const format = useGradeFormat();

  return ({ gradePercent }: Measurement) => {
    void haptics.confirm();
    if (speakGrade) void speech.say(spokenGrade(words, gradePercent, format), words.language);
  };
}

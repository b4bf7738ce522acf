import BookOpen from 'lucide-react-native/icons/book-open';
import { useState } from 'react';

import type { GradeRule } from '@/records/fields/target';
import { isLimit } from '@/trade/targets/target';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { Row } from '@/ui/row';
import { Section } from '@/ui/section';
import { Sheet } from '@/ui/sheet';
import { useWords } from '@/ui/words';
import { describeRuleInFull } from '@/words/targets';

import { BuiltInPresets } from './built-in-presets';
import { PublishedLimitList } from './published-limit-list';
import { useCustomPresets } from './use-presets';

interface Props {
  limitsOnly?: boolean;
  onPick: (rule: GradeRule) => void;
}

/** The Grade Library's contents in a sheet, for picking a rule without leaving the form. */
export function RulePicker({ limitsOnly, onPick }: Props) {
  const words = useWords();
  const [isOpen, setOpen] = useState(false);
  const { data = [] } = useCustomPresets();
  const presets = limitsOnly ? data.filter(({ rule }) => isLimit(rule)) : data;

  function pick(rule: GradeRule) {
    setOpen(false);
    onPick(rule);
  }

  return (
    <>
      <Button label="Presets and published limits" icon={BookOpen} onPress={() => setOpen(true)} />
      {isOpen && (
        <Sheet title="Grade Library" onClose={() => setOpen(false)}>
          {!limitsOnly && <BuiltInPresets onPick={pick} />}
          {presets.length > 0 && (
            <Section title="Your presets">
              <RowCard>
                {presets.map(({ id, name, rule }) => (
                  <Row
                    key={id}
                    title={name}
                    detail={describeRuleInFull(words, rule)}
                    onPress={() => pick(rule)}
                  />
                ))}
              </RowCard>
            </Section>
          )}
          <PublishedLimitList onPick={pick} />
        </Sheet>
      )}
    </>
  );
}

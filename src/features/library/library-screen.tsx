import { useLingui } from '@lingui/react/macro';
import Plus from 'lucide-react-native/icons/plus';
import { useState } from 'react';

import { QueryFallback } from '@/common/data/query-fallback';
import { useLocalValue } from '@/common/data/use-local-value';
import { BuiltInPresets, PublishedLimitList } from '@/common/targets/rule-lists';
import { useCustomPresets } from '@/common/targets/use-presets';
import { useSendToGuidance } from '@/common/targets/use-send-to-guidance';
import type { GradeRule } from '@/records/fields/target';
import { settings } from '@/records/local/settings';
import type { Preset } from '@/records/types/preset';
import { targetFor } from '@/trade/targets/target';
import { Screen } from '@/ui/containers/screen';
import { Notice } from '@/ui/content/notice';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';

import { PresetList } from './preset-list';
import { PresetSheet } from './preset-sheet';

export function LibraryScreen() {
  const { t } = useLingui();
  const query = useCustomPresets();
  const presets = query.data;
  const [editing, setEditing] = useState<{ preset: Preset | null } | null>(null);
  const [{ direction }] = useLocalValue(settings.guidanceTarget);
  const sendToGuidance = useSendToGuidance();

  const pick = (rule: GradeRule) => void sendToGuidance(targetFor(rule, direction));
  const edit = (preset: Preset | null) => setEditing({ preset });

  return (
    <Screen
      back
      help="guidance"
      title={t`Grade Library`}
      subtitle={t`Tap a grade to use it in Guidance.`}
      footer={
        <Button label={t`Add preset`} variant="primary" icon={Plus} onPress={() => edit(null)} />
      }
    >
      <BuiltInPresets onPick={pick} />
      <Section title={t`Your presets`}>
        {!presets && <QueryFallback query={query} />}
        {presets?.length === 0 && (
          <Notice
            title={t`No presets yet`}
            message={t`Add the grades you use most. Each gets a button in Guidance.`}
          />
        )}
        {presets && <PresetList stored={presets} onUse={({ rule }) => pick(rule)} onEdit={edit} />}
      </Section>
      <PublishedLimitList onPick={pick} />
      {editing && <PresetSheet preset={editing.preset} onClose={() => setEditing(null)} />}
    </Screen>
  );
}

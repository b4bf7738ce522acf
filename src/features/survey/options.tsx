import Settings2 from 'lucide-react-native/icons/settings-2';
import { useState } from 'react';

import { snug } from '@/common/live/mode-screen';
import { SettingChip } from '@/common/live/setting-chip';
import { StackedButton } from '@/common/live/stacked-button';
import { TypedReadingButton } from '@/common/saving/typed-reading-button';
import { settings } from '@/records/local/settings';
import { Inline } from '@/ui/stack';

import { useLimits } from './limits';
import { OptionsSheet } from './options-sheet';

export function Options() {
  const limits = useLimits();
  const [isOpen, setOpen] = useState(false);

  return (
    <Inline>
      <SettingChip label="High vibration" setting={settings.highVibration} />
      <TypedReadingButton limits={limits} grow style={snug} />
      <StackedButton label="Options" icon={Settings2} onPress={() => setOpen(true)} />
      {isOpen && <OptionsSheet onClose={() => setOpen(false)} />}
    </Inline>
  );
}

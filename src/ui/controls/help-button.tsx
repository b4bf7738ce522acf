import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';

import { IconButton } from './icon-button';

/** One for each page of the help, whose words load only when a page is opened. */
export type HelpTopic =
  | 'start'
  | 'calibrate'
  | 'guidance'
  | 'survey'
  | 'typing'
  | 'limits'
  | 'laser'
  | 'levelBook'
  | 'calculator'
  | 'house'
  | 'profile'
  | 'repeat'
  | 'pipe'
  | 'dig'
  | 'area'
  | 'phoneGrid'
  | 'points'
  | 'design'
  | 'patio'
  | 'inspection'
  | 'correct'
  | 'photos'
  | 'report'
  | 'deleting'
  | 'backup'
  | 'sync'
  | 'units'
  | 'purchase';

export const openHelp = (topic: HelpTopic) => router.navigate(`/help/${topic}`);

export function HelpButton({ topic }: { topic: HelpTopic }) {
  const { t } = useLingui();
  return (
    <IconButton
      label={t`Help`}
      icon={CircleQuestionMark}
      size="glove"
      onPress={() => openHelp(topic)}
    />
  );
}

import { useLingui } from '@lingui/react/macro';

import { Screen } from '@/ui/containers/screen';
import { Section } from '@/ui/content/section';
import { Text } from '@/ui/text';

import { PRIVACY_POLICY } from './policy';

export function PrivacyScreen() {
  const { t } = useLingui();

  return (
    <Screen back title={t(PRIVACY_POLICY.title)}>
      {PRIVACY_POLICY.sections.map(({ heading, text }) => (
        <Section key={heading.id} title={t(heading)}>
          <Text>{t(text)}</Text>
        </Section>
      ))}
    </Screen>
  );
}

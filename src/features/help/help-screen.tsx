import { useLingui } from '@lingui/react/macro';
import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { StyleSheet } from 'react-native';

import { DrawingView } from '@/common/drawings/drawing-view';
import { Screen } from '@/ui/containers/screen';
import { Card, RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { type HelpTopic, openHelp } from '@/ui/controls/help-button';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { fonts, space } from '@/ui/tokens';
import { useWords } from '@/ui/words';

import { CHAPTERS, isTopic, RELATED, textOf, titleOf } from './help';
import { ILLUSTRATIONS } from './illustrations';
import { BOLD } from './pages/controls';

function Topics({ title, topics }: { title: string; topics: HelpTopic[] }) {
  const words = useWords();
  return (
    <Section title={title}>
      <RowCard>
        {topics.map((topic) => (
          <Row key={topic} title={titleOf(words, topic)} onPress={() => openHelp(topic)} />
        ))}
      </RowCard>
    </Section>
  );
}

export function HelpIndexScreen() {
  const { t } = useLingui();
  return (
    <Screen back title={t`Help`}>
      {CHAPTERS.map(({ title, topics }) => (
        <Topics key={title.id} title={t(title)} topics={topics} />
      ))}
    </Screen>
  );
}

export function HelpScreen() {
  const { t } = useLingui();
  const words = useWords();
  const { topic } = useLocalSearchParams<{ topic: string }>();
  if (!isTopic(topic)) return <Redirect href="/help" />;
  const title = titleOf(words, topic);
  const { steps, notes } = textOf(words, topic);
  const related = RELATED[topic];
  const toIndex = (
    <Button label={t`All help`} variant="link" onPress={() => router.dismissTo('/help')} />
  );

  return (
    <Screen back title={title} action={toIndex}>
      <Card>
        <DrawingView drawing={ILLUSTRATIONS[topic](words)} name={title} fitHeight={160} />
      </Card>
      <Stack role="list">
        {steps.map((step, index) => (
          <Inline key={step} role="listitem" style={styles.step}>
            <Text tone="accent" style={[styles.bold, styles.number]}>
              {words.count(index + 1)}
            </Text>
            <Sentence>{step}</Sentence>
          </Inline>
        ))}
      </Stack>
      <Section title={t`Good to know`}>
        <Card>
          {notes.map((note) => (
            <Sentence key={note}>{note}</Sentence>
          ))}
        </Card>
      </Section>
      {related && <Topics title={t`See also`} topics={related} />}
    </Screen>
  );
}

function Sentence({ children }: { children: string }) {
  return (
    <Text style={styles.sentence}>
      {children.split(BOLD).map((part, index) => (
        <Text key={index} style={index % 2 === 1 && styles.bold}>
          {part}
        </Text>
      ))}
    </Text>
  );
}

const styles = StyleSheet.create({
  step: { alignItems: 'flex-start' },
  number: { minWidth: space.l },
  sentence: { flexShrink: 1 },
  bold: { fontFamily: fonts.strong },
});

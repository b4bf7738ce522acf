import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';
import { PixelRatio, StyleSheet, View } from 'react-native';

import { DrawingView } from '@/common/drawings/drawing-view';
import { useGradeFormat } from '@/common/fields/use-formats';
import { layOutLongSection, type Sectioned } from '@/documents/drawings/long-section';
import type { WorkedPipe } from '@/trade/pipe/pipe';
import { Card } from '@/ui/content/card';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import {
  describeFooting,
  designFigures,
  designFindings,
  pipeWords,
  type Statement,
} from '@/words/pipe/design';

/** In font sizes. */
const HEIGHT = 17;

type Props = Sectioned & Pick<WorkedPipe, 'materials'> & { name: string };

/** The long section, its main figures and what is wrong with it. */
export function DesignCard({ name, ...pipe }: Props) {
  const { t } = useLingui();
  const { design, checks } = pipe;
  const say = pipeWords(useWords(), design, useGradeFormat().unit);
  const [width, setWidth] = useState(0);
  // Larger labels would leave no room for the pipe. The dig sheet has the figures at full size.
  const fontSize = 12 * Math.min(PixelRatio.getFontScale(), 1.4);
  const height = HEIGHT * fontSize;
  const chart = width > 0 && layOutLongSection(say, pipe, { width, height, fontSize });

  return (
    <Card gap="s">
      <View style={{ height }} onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}>
        {chart && <DrawingView drawing={chart} name={t`Long section of ${name}`} />}
      </View>
      <Note>{chart ? chart.caption : ''}</Note>
      <Inline wrap gap="m" role="list" aria-label={t`Totals`}>
        {designFigures(say, pipe).map((figure) => (
          <View key={figure.name} accessible role="listitem" style={styles.figure}>
            <Note>{figure.name}</Note>
            <Text variant="heading">{figure.text}</Text>
          </View>
        ))}
      </Inline>
      <Statements statements={designFindings(say, design, checks)} />
      <Note>{describeFooting(say, design)}</Note>
    </Card>
  );
}

export function Statements({ statements }: { statements: Statement[] }) {
  return statements.map(({ text, color }, index) => (
    <Text key={index} variant={color ? 'strong' : 'body'} tone={color}>
      {text}
    </Text>
  ));
}

export function Note({ children }: { children: string }) {
  return (
    !!children && (
      <Text variant="caption" tone="muted">
        {children}
      </Text>
    )
  );
}

const styles = StyleSheet.create({ figure: { flexGrow: 1, maxWidth: '100%' } });

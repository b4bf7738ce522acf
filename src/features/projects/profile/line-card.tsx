import { router } from 'expo-router';
import Pencil from 'lucide-react-native/icons/pencil';
import { StyleSheet, View } from 'react-native';

import { useSurveyInto } from '@/common/destination/use-destination';
import { useServices } from '@/common/services';
import type { LineProfile } from '@/data/lines/profiles';
import { joinDetails } from '@/records/fields/text';
import { formatDate } from '@/trade/time';
import { Button } from '@/ui/button';
import { Card } from '@/ui/card';
import { IconButton } from '@/ui/icon-button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeTarget } from '@/words/targets';

import { ElevationTable } from './elevation-table';
import { LineFigures } from './line-figures';
import { LineFindings } from './line-findings';
import { LineNotes } from './line-notes';
import { ProfileChart } from './profile-chart';

export function LineCard(lineProfile: LineProfile) {
  const survey = useSurveyInto();
  const { line, profile } = lineProfile;
  const { projectId } = line;
  const isDrawn = profile.points.length > 0;

  return (
    <Card role="group" aria-label={line.name}>
      <LineHeading {...lineProfile} />
      {isDrawn ? (
        <>
          <ProfileChart {...lineProfile} />
          <LineFigures profile={profile} />
          <LineFindings profile={profile} />
        </>
      ) : (
        <Text>Give a reading its distance from the previous point to draw this line.</Text>
      )}
      <LineNotes {...lineProfile} />
      {isDrawn && <ElevationTable {...lineProfile} />}
      <Inline wrap>
        <Button grow label="Add readings" onPress={() => survey({ projectId, lineId: line.id })} />
        {isDrawn && (
          <Button
            grow
            label="Repeat this line"
            onPress={() => survey({ projectId, repeats: line })}
          />
        )}
      </Inline>
    </Card>
  );
}

function LineHeading({ line, readings: [first] }: LineProfile) {
  const words = useWords();
  const { locale } = useServices().device;
  const details = joinDetails(
    first && formatDate(first.takenAt, first.utcOffsetMinutes, locale.tag),
    line.limits.running && describeTarget(words, line.limits.running),
  );

  return (
    <View style={styles.raised}>
      <Inline>
        <Text role="heading" variant="heading" style={styles.name}>
          {line.name}
        </Text>
        <IconButton
          label="Edit line"
          icon={Pencil}
          onPress={() => router.navigate(`/line/${line.id}`)}
        />
      </Inline>
      <Text variant="caption" tone="muted" style={styles.raised}>
        {details}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  // Takes back the blank part of the button's touch target.
  raised: { marginTop: -space.s },
  name: { flex: 1, minWidth: 0, paddingVertical: space.s },
});

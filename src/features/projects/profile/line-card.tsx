import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Pencil from 'lucide-react-native/icons/pencil';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { RecordNotices } from '@/common/data/record-notices';
import { useSurveyInto } from '@/common/destination/use-destination';
import { useGradeFormat } from '@/common/fields/use-formats';
import { AddPipeButton } from '@/common/pipes/pipe-rows';
import type { LineProfile } from '@/data/lines/profiles';
import { joinDetails } from '@/records/fields/text';
import { nextStretch, runsFromHouse } from '@/trade/ground/house-fall';
import type { Profile } from '@/trade/ground/profile';
import { Card } from '@/ui/content/card';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { houseFinding } from '@/words/house-fall';
import { figuresOf, findingsOf } from '@/words/profile';
import { describeTarget } from '@/words/targets';

import { ElevationTable } from './elevations';
import { ForkNotice, LineNotes } from './line-notes';
import { ProfileChart } from './profile-chart';

function LineFigures({ profile }: { profile: Profile }) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();

  return (
    <Inline wrap gap="m" role="list" aria-label={t`Totals`}>
      {figuresOf(words, profile, unit).map(({ name, value }) => (
        <View key={name} accessible role="listitem" style={styles.figure}>
          <Text variant="caption" tone="muted">
            {name}
          </Text>
          <Text variant="heading">{value}</Text>
        </View>
      ))}
    </Inline>
  );
}

/** For a line out from a house: whether the ground falls away, or the way on to finding out. */
function HouseAnswer({ profile }: { profile: Profile }) {
  const { t } = useLingui();
  const finding = houseFinding(useWords(), profile);
  const { line } = profile;
  if (finding) {
    return (
      <View accessible>
        <Text variant="strong" tone={finding.tone}>
          {finding.title}
        </Text>
        <Text>{finding.detail}</Text>
      </View>
    );
  }
  if (!runsFromHouse(line) || !nextStretch(profile)) return null;
  return (
    <Button
      label={t`Finish this drainage check`}
      onPress={() => router.navigate(`/project/${line.projectId}/house?lineId=${line.id}`)}
    />
  );
}

const AT_FIRST = 4;
const MORE = 20;

function LineFindings({ profile }: { profile: Profile }) {
  const { t } = useLingui();
  const words = useWords();
  const colors = useTheme();
  const [shown, setShown] = useState(AT_FIRST);
  const findings = findingsOf(words, profile);
  const hidden = findings.length - shown;

  return (
    <>
      {findings.slice(0, shown).map(({ title, detail }, index) => (
        <Inline key={index} style={styles.finding}>
          <TriangleAlert size={20} color={colors.danger} />
          <View accessible style={styles.words}>
            <Text variant="strong" tone="danger">
              {title}
            </Text>
            {!!detail && (
              <Text variant="caption" tone="muted">
                {detail}
              </Text>
            )}
          </View>
        </Inline>
      ))}
      {hidden > 0 && (
        <Button
          variant="link"
          label={t`${plural(hidden, { one: '# more problem', other: '# more problems' })}`}
          onPress={() => setShown(shown + MORE)}
        />
      )}
    </>
  );
}

export function LineCard(lineProfile: LineProfile) {
  const { t } = useLingui();
  const survey = useSurveyInto();
  const { line, profile } = lineProfile;
  const { projectId } = line;
  const isDrawn = profile.points.length > 0;

  return (
    <Card role="group" aria-label={line.name}>
      <LineHeading {...lineProfile} />
      <RecordNotices type="line" id={line.id} />
      <ForkNotice {...lineProfile} />
      <HouseAnswer profile={profile} />
      {isDrawn ? (
        <>
          <ProfileChart {...lineProfile} />
          <LineFigures profile={profile} />
          <LineFindings profile={profile} />
        </>
      ) : (
        profile.lacks.length === 0 && (
          <Text>{t`Give a reading its distance from the previous point to draw this line.`}</Text>
        )
      )}
      <LineNotes {...lineProfile} />
      {isDrawn && <AddPipeButton owners={{ projectId, lineId: line.id }} />}
      {isDrawn && <ElevationTable {...lineProfile} />}
      <Inline wrap>
        <Button
          grow
          label={t`Add readings`}
          onPress={() => survey({ projectId, lineId: line.id })}
        />
        {isDrawn && (
          <Button
            grow
            label={t`Repeat this line`}
            onPress={() => survey({ projectId, repeats: line })}
          />
        )}
      </Inline>
    </Card>
  );
}

function LineHeading({ line, readings: [first] }: LineProfile) {
  const { t } = useLingui();
  const words = useWords();
  const details = joinDetails(
    first && words.date(first.takenAt, first.utcOffsetMinutes),
    line.limits.running && describeTarget(words, line.limits.running),
  );

  return (
    <View style={styles.raised}>
      <Inline>
        <Text role="heading" variant="heading" style={styles.name}>
          {line.name}
        </Text>
        <IconButton
          label={t`Edit line`}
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
  figure: { paddingRight: space.m, minWidth: '26%', maxWidth: '100%' },
  finding: { alignItems: 'flex-start' },
  words: { flex: 1 },
});

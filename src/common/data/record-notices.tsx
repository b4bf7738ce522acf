import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import {
  type Contested,
  getNotices,
  keepHolder,
  reopenRival,
  settleRival,
  type ShownRival,
} from '@/data/notices';
import { joinDetails } from '@/records/fields/text';
import { settings } from '@/records/local/settings';
import type { Counts, RecordKey } from '@/records/record-types';
import { Sheet } from '@/ui/containers/sheet';
import { useToast } from '@/ui/containers/toast';
import { Notice } from '@/ui/content/notice';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { whenTaken } from '@/words/readings';
import { describeCounts, describeField, describeRecord } from '@/words/records';

import { useLiveQuery } from './queries';
import { useStore } from './store-provider';
import { useLocalValue } from './use-local-value';
import { useWrite } from './use-write';

function RivalNotice({ rival }: { rival: ShownRival }) {
  const { t } = useLingui();
  const write = useWrite();
  const toast = useToast();
  const [unit] = useLocalValue(settings.unit);
  const words = useWords();
  const { name, value: other } = describeField(words, rival.version, rival.field, unit);
  const present = describeField(words, rival.present, rival.field, unit).value;
  const owner = { type: rival.present.type, id: rival.present.record.id };

  async function settle(chosen: unknown) {
    const failure = t`Could not save your choice`;
    if (!(await write(failure, (tx) => settleRival(tx, owner, rival, chosen)))) return;
    toast({
      message: chosen === undefined ? t`Other version dismissed` : t`Saved`,
      onUndo: () => void write(failure, (tx) => reopenRival(tx, rival)),
    });
  }
  const settleOn = (chosen?: unknown) => () => void settle(chosen);

  return (
    <Notice
      tone="caution"
      title={t`${name}: changed on two devices`}
      message={present ? t`Now: ${present}` : t`Now empty`}
      choices={
        <>
          {rival.joined !== null && (
            <Button label={t`Keep both`} onPress={settleOn(rival.joined)} />
          )}
          <Button label={t`Use the other version`} onPress={settleOn(rival.value)} />
          <Button label={t`Dismiss`} variant="link" onPress={settleOn()} />
        </>
      }
    >
      <Text selectable>{t`Other version: ${other}`}</Text>
    </Notice>
  );
}

function ContestedNotice({ records }: { records: Contested[] }) {
  const { t } = useLingui();
  const words = useWords();
  const [unit] = useLocalValue(settings.unit);
  const [isOpen, setOpen] = useState(false);

  return (
    <>
      <Notice
        tone="caution"
        title={t`Some work was changed on two devices`}
        action={{ label: t`Compare the versions`, onPress: () => setOpen(true) }}
      />
      {isOpen && (
        <Sheet title={t`Compare the versions`} onClose={() => setOpen(false)}>
          {records.map((one) => (
            <Section
              key={one.record.id}
              title={joinDetails(describeRecord(words, one, unit), whenTaken(words, one))}
            >
              {one.rivals.map((rival) => (
                <RivalNotice key={rival.key} rival={rival} />
              ))}
            </Section>
          ))}
        </Sheet>
      )}
    </>
  );
}

function DeletedNotice({ holder, contents }: { holder: RecordKey; contents: Counts }) {
  const { t } = useLingui();
  const store = useStore();
  const write = useWrite();
  const restorable = describeCounts(useWords(), contents);
  const keep = (what: 'all' | 'present') => () =>
    void write(t`Could not restore`, (tx) => keepHolder(tx, store, holder, what));

  return (
    <Notice
      tone="caution"
      title={t`Deleted, then added to`}
      message={
        restorable
          ? t`This was deleted, here or on another device, and shows only what was added or restored since. Restore brings back the rest: ${restorable}.`
          : t`This was deleted on another device, and stays because work was added to it.`
      }
      choices={
        <>
          <Button label={t`Restore`} onPress={keep('all')} />
          {!!restorable && (
            <Button label={t`Leave the rest deleted`} variant="link" onPress={keep('present')} />
          )}
        </>
      }
    />
  );
}

/** For the top of any record's screen: what other phones did to it. Usually there is nothing. */
export function RecordNotices({ type, id }: RecordKey) {
  const { t } = useLingui();
  const { data } = useLiveQuery(getNotices, type, id);
  if (!data) return null;

  return (
    <>
      {data.needsNewerApp && (
        <Notice
          tone="caution"
          title={t`Part of this cannot be shown`}
          message={t`A newer version saved it, or a damaged backup lost it. Update the app, or import a whole backup. Until then, reports leave it out too.`}
        />
      )}
      {data.deleted && <DeletedNotice holder={{ type, id }} contents={data.deleted} />}
      {data.rivals.map((rival) => (
        <RivalNotice key={rival.key} rival={rival} />
      ))}
      {data.contested.length > 0 && <ContestedNotice records={data.contested} />}
    </>
  );
}

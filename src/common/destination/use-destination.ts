import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';

import { useLiveQuery } from '@/common/data/queries';
import { useStore } from '@/common/data/store-provider';
import { useWrite } from '@/common/data/use-write';
import { useGate } from '@/common/purchase/gate';
import { type Repeat, repeatOf } from '@/data/lines/repeats';
import type { Store } from '@/data/store/store';
import type { Tx } from '@/data/store/transaction';
import { TEXT_LIMITS, withoutMarks } from '@/records/fields/text';
import type { Line } from '@/records/types/line';
import { useDialog } from '@/ui/containers/dialog';
import { useWords } from '@/ui/words';
import type { Words } from '@/words/words';

import {
  type Choice,
  type Destination,
  findDestination,
  isNewVisit,
  lastChoice,
} from './destination';
import { keepJobProject } from './job-project';

const destinationFor: (store: Store, readingId?: string) => Promise<Destination | null> =
  findDestination;

/** With a `readingId` it reads afresh, so that a form never starts from an answer being replaced. */
export const useDestination = (readingId?: string) => useLiveQuery(destinationFor, readingId);

function nameOf(words: Words, { name, number }: Repeat) {
  const marked = (base: string) =>
    withoutMarks(words.t(number === 1 ? msg`${base} (repeat)` : msg`${base} (repeat ${number})`));
  return marked(name.slice(0, TEXT_LIMITS.name - marked('').length));
}

/** With only a project, readings go on wherever they were last going in it. */
type Wish = Omit<Choice, 'pickedAt'> & {
  /** Starts a line that walks this one's stations again. */
  repeats?: Line;
};

/** Sends the readings that follow somewhere else. True means that the choice was saved. */
export function useChooseDestination() {
  const { t } = useLingui();
  const words = useWords();
  const { local } = useStore();
  const write = useWrite();

  async function choiceOf(tx: Tx, { repeats, ...wish }: Wish): Promise<Choice> {
    if (repeats) {
      const name = nameOf(words, await repeatOf(tx, repeats));
      return { ...wish, newLine: { name, repeatsLineId: repeats.id } };
    }
    if (wish.lineId) return { ...wish, pickedAt: tx.now };
    const last = local.get(lastChoice);
    return !wish.newLine && last?.projectId === wish.projectId ? last : wish;
  }

  return (wish: Wish) => {
    if (wish.newLine?.name) keepJobProject({ local });
    return write(t`Could not change where readings go`, async (tx) =>
      local.setIn(tx, lastChoice, await choiceOf(tx, wish)),
    );
  };
}

/** Opens Survey with its readings bound for a project or one of its lines. */
export function useSurveyInto() {
  const gate = useGate();
  const choose = useChooseDestination();

  async function open(wish: Wish) {
    if (await choose(wish)) router.dismissTo('/survey');
  }

  return (wish: Wish) => gate('newRecord', () => void open(wish));
}

/** After a long break, asks whether the line goes on. Null means that the user backed out. */
export function useConfirmLine() {
  const { t } = useLingui();
  const { clock } = useStore();
  const dialog = useDialog();

  return async (destination: Destination): Promise<Destination | null> => {
    if (!destination.line || !isNewVisit(destination, clock.now())) return destination;
    const [line, project] = [destination.line.name, destination.project.name];
    return dialog.choose<Destination>({
      title: t`Same line as last time?`,
      message: t`The last reading on ${line} in ${project} is over 8 hours old. Continue only if you are picking up where it ended.`,
      choices: [
        {
          label: t`Start a new line`,
          variant: 'primary',
          value: { ...destination, line: null, original: null },
        },
        { label: t`Continue ${line}`, value: destination },
      ],
    });
  };
}

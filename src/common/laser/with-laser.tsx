import { type ReactNode, useState } from 'react';

import { QueryFallback } from '@/common/data/query-fallback';
import { useStore } from '@/common/data/store-provider';
import { useLocalValue } from '@/common/data/use-local-value';
import type { Length } from '@/records/fields/length';
import type { RodObservation } from '@/records/fields/observation';
import type { RodReading } from '@/records/fields/rod';
import { standingSetUp } from '@/records/local/laser';
import { elevationUnder, type LevelBook, type UsableSetUp } from '@/trade/level-book/level-book';
import { parseRod } from '@/trade/typing/parse-length';
import { Loading } from '@/ui/content/progress';

import { CloseForm } from './close-form';
import { useKeyed } from './keypad-field';
import { standingToday, useLaserQuery } from './present-set-up';
import { MoveForm, SetUpForm } from './set-up-forms';

export interface Shot {
  observation: RodObservation;
  elevation: Length;
}

/** A laser that is set up, and the rod reading that is being typed. */
export interface Laser extends UsableSetUp {
  book: LevelBook;
  /** Null until what is typed is a rod reading. */
  shot: Shot | null;
  rod: ReturnType<typeof useKeyed<RodReading>>;
  /** Empties the field, and keeps its reading in mind for a turning point. */
  clearRod: () => void;
  /** The rod's last reading was taken back, so it is no turning point. */
  forgetRod: () => void;
  /** The screen may have lain open since yesterday. If so, it asks for a set-up instead. */
  ifStillSetUp: (action: () => void) => void;
  move: () => void;
  close: () => void;
  setUpAgain: () => void;
}

interface Props {
  /** With null, the first set-up starts a project. */
  projectId: string | null;
  /** Stays on show while the laser is being set up. */
  above?: ReactNode;
  /** Nothing is dug to a set-up that failed its check, so it asks for another. */
  isForDigging?: boolean;
  /** A closing was too far out, and the user has chosen to start over. */
  onLevelAgain?: () => void;
  children: (laser: Laser) => ReactNode;
}

/**
 * Gives its children the project's present set-up. In their place it asks for one when there is
 * none from today, and for the readings of a move or a closing.
 */
export function WithLaser({ projectId, above, isForDigging, ...props }: Props) {
  const query = useLaserQuery(projectId);
  if (!query.data) return <QueryFallback query={query} />;
  const { book, present } = query.data;

  return present && !(isForDigging && present.setUp.isInDoubt) ? (
    <Standing key={present.setUp.id} book={book} present={present} {...props} />
  ) : (
    <SetUpForm key={projectId} projectId={projectId} book={book} above={above} />
  );
}

interface StandingProps extends Pick<Props, 'onLevelAgain' | 'children'> {
  book: LevelBook;
  present: UsableSetUp;
}

function Standing({ book, present, onLevelAgain, children }: StandingProps) {
  const store = useStore();
  const [standing, setStanding] = useLocalValue(standingSetUp);
  const [isClosing, setClosing] = useState(false);
  const [lastRod, setLastRod] = useState('');
  const rod = useKeyed(parseRod, present.rodUnit);
  const reading = rod.parsed.value ?? null;
  const keepForesight = (foresight?: string) => setStanding(standing && { ...standing, foresight });

  function ifStillSetUp(action: () => void) {
    if (standingToday(store) === present.setUp.id) action();
    else setStanding(null);
  }

  function levelAgain() {
    setStanding(null);
    onLevelAgain?.();
  }

  // The new set-up is saved, but has not been read yet.
  if (standing?.id !== present.setUp.id) return <Loading />;
  if (standing.foresight !== undefined) {
    return (
      <MoveForm
        present={present}
        kept={standing.foresight}
        lastRod={lastRod}
        onKeep={keepForesight}
      />
    );
  }
  if (isClosing) {
    return (
      <CloseForm
        present={present}
        book={book}
        onDone={() => setClosing(false)}
        onLevelAgain={levelAgain}
      />
    );
  }
  return children({
    ...present,
    book,
    rod,
    shot: reading && {
      observation: { kind: 'rod', setUpId: present.setUp.id, rod: reading },
      elevation: elevationUnder(present.beam, reading),
    },
    clearRod() {
      setLastRod(rod.text);
      rod.edit(() => '');
    },
    forgetRod: () => setLastRod(''),
    ifStillSetUp,
    move: () => ifStillSetUp(() => keepForesight(rod.text || lastRod)),
    close: () => ifStillSetUp(() => setClosing(true)),
    setUpAgain: () => setStanding(null),
  });
}

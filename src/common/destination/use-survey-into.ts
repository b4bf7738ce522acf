import { router } from 'expo-router';

import { useGate } from '@/common/purchase/gate';
import { TEXT_LIMITS } from '@/records/fields/text';
import type { Line } from '@/records/types/line';

import type { Choice } from './destination';
import { useChooseDestination } from './use-destination';

interface Place {
  projectId: string;
  /** The project's current line unless given; null starts a new one. */
  lineId?: string | null;
  /** Starts a line that walks this one's stations again. */
  repeats?: Line;
}

const REPEAT = ' (repeat)';

export function repeatOf({ id, name }: Line) {
  const marked = name.endsWith(REPEAT) ? name : name + REPEAT;
  return { name: marked.length > TEXT_LIMITS.name ? name : marked, repeatsLineId: id };
}

function choiceOf({ projectId, lineId, repeats }: Place): Choice {
  if (repeats) return { projectId, newLine: repeatOf(repeats) };
  if (lineId === null) return { projectId, newLine: { name: '', repeatsLineId: null } };
  return { projectId, lineId };
}

/** Opens Survey with its readings bound for a project or one of its lines. */
export function useSurveyInto() {
  const gate = useGate();
  const choose = useChooseDestination();

  async function open(place: Place) {
    if (await choose(choiceOf(place))) router.dismissTo('/survey');
  }

  return (place: Place) => gate('newRecord', () => void open(place));
}

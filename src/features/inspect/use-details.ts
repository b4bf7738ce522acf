import { useLingui } from '@lingui/react/macro';
import { useEffect, useEffectEvent, useState } from 'react';
import { z } from 'zod';

import { useStore } from '@/common/data/store-provider';
import { useWrite } from '@/common/data/use-write';
import { editInspection } from '@/data/inspections/inspections';
import {
  type Inspection,
  inspectionFieldsSchema,
  MAX_PLACE_NUMBER,
} from '@/records/types/inspection';
import type { Problem } from '@/trade/typing/parsed';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';

import { usualInspector } from './preferences';

const typedSchema = inspectionFieldsSchema
  .pick({ street: true, inspector: true, instrument: true, note: true })
  .extend({
    number: z
      .string()
      .transform(Number)
      .refine(
        (number) => Number.isInteger(number) && number >= 1 && number <= MAX_PLACE_NUMBER,
        `notBetween:1:${MAX_PLACE_NUMBER}` satisfies Problem,
      ),
  })
  .partial();
type Typed = z.input<typeof typedSchema>;
type Name = keyof Typed;

const problemIn = (name: Name, text?: string) =>
  typedSchema.shape[name].safeParse(text).error?.issues[0]?.message;

const those = (typed: Typed, passes: (name: Name) => boolean): Typed =>
  Object.fromEntries(Object.entries(typed).filter(([name]) => passes(name as Name)));

const PAUSE_MS = 2000;

/** An inspection's text, which has no Save button: it is saved at each pause, and on leaving. */
export function useDetails(inspection: Inspection) {
  const { t } = useLingui();
  const { local } = useStore();
  const write = useWrite();
  const [typed, setTyped] = useState<Typed>({});
  const [saved, setSaved] = useState<Typed>({});
  const [seen, setSeen] = useState(inspection);
  const valid = those(typed, (name) => !problemIn(name, typed[name]));
  const isAllValid = Object.keys(valid).length === Object.keys(typed).length;
  const current = { ...inspection, ...typedSchema.parse(valid) };
  useDiscardGuard(!isAllValid);

  // Text that has been saved gives way to a later change from elsewhere, such as Keep both.
  if (seen !== inspection) {
    const stands = (name: Name) =>
      typed[name] !== saved[name] || [seen[name], current[name]].includes(inspection[name]);
    setSeen(inspection);
    setTyped(those(typed, stands));
    setSaved(those(saved, stands));
  }

  /** True once nothing that was typed is left unsaved. */
  async function save() {
    const edit = typedSchema.parse(those(valid, (name) => typed[name] !== saved[name]));
    if (Object.keys(edit).length > 0) {
      const isSaved = await write(t`Could not save`, async (tx) => {
        await editInspection(tx, inspection, edit);
        await local.setIn(tx, usualInspector, { ...local.get(usualInspector), ...edit });
      });
      if (!isSaved) return false;
      setSaved(valid);
    }
    return isAllValid;
  }

  const saveNow = useEffectEvent(() => void save());
  useEffect(() => {
    const timer = setTimeout(() => saveNow(), PAUSE_MS);
    return () => clearTimeout(timer);
  }, [typed]);
  useEffect(() => () => saveNow(), []);

  return {
    save,
    /** With what has been typed, which the record may not show yet. */
    current,
    field: (name: Name) => ({
      value: typed[name] ?? String(inspection[name]),
      error: problemIn(name, typed[name]),
      onChangeText: (text: string) => setTyped((before) => ({ ...before, [name]: text })),
      onBlur: () => void save(),
    }),
  };
}

export type Details = ReturnType<typeof useDetails>;

/** Forms write only what was edited, so that they never undo another phone's change. */
export const changedValues = <Values extends object>(values: Values, dirtyFields: object) =>
  Object.fromEntries(
    Object.entries(values).filter(([name]) => name in dirtyFields),
  ) as Partial<Values>;

const grouped = new Intl.NumberFormat('en-US');

/** "1 reading", "1,250 readings". */
export const formatCount = (count: number, noun: string, plural = `${noun}s`) =>
  `${grouped.format(count)} ${count === 1 ? noun : plural}`;

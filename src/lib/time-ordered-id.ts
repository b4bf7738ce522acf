/**
 * Makes a random UUID into version 7, which starts with the time. Records made together then sit
 * together in each index; with random ids, a large sync rewrites a page of each for every record.
 */
export function timeOrderedId(now: number, randomUuid: string) {
  const time = now.toString(16).padStart(12, '0');
  return `${time.slice(0, 8)}-${time.slice(8)}-7${randomUuid.slice(15)}`;
}

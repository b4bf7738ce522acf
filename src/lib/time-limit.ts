/** Settles as `work` does, or rejects with `late` if that comes first. The work is not stopped. */
export const withTimeLimit = <Result>(work: Promise<Result>, limitMs: number, late: Error) =>
  new Promise<Result>((resolve, reject) => {
    const timer = setTimeout(() => reject(late), limitMs);
    work.finally(() => clearTimeout(timer)).then(resolve, reject);
  });

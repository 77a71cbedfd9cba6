type Queue = <Result>(job: () => Promise<Result>) => Promise<Result>;

/** Runs jobs one after another. A job that fails does not stop the next. */
export function createQueue(): Queue {
  let tail: Promise<unknown> = Promise.resolve();
  return (job) => {
    const outcome = tail.then(job);
    tail = outcome.catch(() => undefined);
    return outcome;
  };
}

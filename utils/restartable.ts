interface Restartable {
  restart(): void;
  stop(): void;
}

/** Runs a script that yields the milliseconds to wait before its next part. A restart drops what was left. */
export function restartable(script: () => Generator<number, void>): Restartable {
  let timer: ReturnType<typeof setTimeout> | undefined;
  const stop = (): void => clearTimeout(timer);
  function advance(running: Generator<number, void>): void {
    const { done, value } = running.next();
    if (!done) timer = setTimeout(() => advance(running), value);
  }
  return {
    stop,
    restart() {
      stop();
      advance(script());
    },
  };
}

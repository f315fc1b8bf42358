interface Waiting<Input, Output> {
  input: Input;
  resolve: (output: Output) => void;
  reject: (error: unknown) => void;
}

/**
 * Lets many callers share one trip to the database. One group is in flight at a time, and the next
 * takes all that queued meanwhile, so a lone caller waits for nothing. `run` gives one output for
 * each input, in order. After an error that one input may have caused, the group is tried again in
 * halves, so that only that input fails.
 */
export function batched<Input, Output>(
  maxGroupSize: number,
  run: (inputs: Input[]) => Promise<Output[]>,
  isFaultOfOne: (error: unknown) => boolean = () => false,
): (input: Input) => Promise<Output> {
  const queue: Waiting<Input, Output>[] = [];
  let isRunning = false;

  async function answer(group: Waiting<Input, Output>[]): Promise<void> {
    try {
      const outputs = await run(group.map(({ input }) => input));
      const reply = (): void => outputs.forEach((output, index) => group[index]?.resolve(output));
      // The next group leaves first, so that the database works while these replies are written.
      if (queue.length > 0) setImmediate(reply);
      else reply();
    } catch (error) {
      if (group.length === 1 || !isFaultOfOne(error)) {
        for (const { reject } of group) reject(error);
        return;
      }
      await answer(group.splice(0, group.length / 2));
      await answer(group);
    }
  }

  async function drain(): Promise<void> {
    while (queue.length > 0) await answer(queue.splice(0, maxGroupSize));
    isRunning = false;
  }

  return (input) =>
    new Promise((resolve, reject) => {
      queue.push({ input, resolve, reject });
      if (isRunning) return;
      isRunning = true;
      // Requests that have arrived already join the group, and do not each start one.
      setImmediate(() => void drain());
    });
}

/**
 * Those who wait for the same key share one read, which begins after they asked and so is never
 * stale. Each key has a queue of its own.
 */
export function sharedByKey<Value>(
  read: (key: string) => Promise<Value>,
): (key: string) => Promise<Value> {
  const queues = new Map<string, { ask: (key: string) => Promise<Value>; waiting: number }>();
  return (key) => {
    const queue = queues.get(key) ?? {
      ask: batched(Infinity, async (keys: string[]) =>
        Array<Value>(keys.length).fill(await read(key)),
      ),
      waiting: 0,
    };
    queues.set(key, queue);
    queue.waiting += 1;
    return queue.ask(key).finally(() => --queue.waiting === 0 && queues.delete(key));
  };
}

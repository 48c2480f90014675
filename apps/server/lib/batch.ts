interface Waiter<In, Out> {
  input: In;
  resolve(output: Out): void;
  reject(error: unknown): void;
}

/**
 * Lets calls that arrive together share one database round trip. `run` answers its inputs in order. A call never
 * joins a batch that has already started, so its answer is at least as fresh as the call.
 */
export function batched<In, Out>(
  run: (inputs: In[]) => Promise<Out[]>,
  { maxSize = 256, maxRunning = 2 } = {},
): (input: In) => Promise<Out> {
  const waiting: Waiter<In, Out>[] = [];
  let running = 0;

  async function drain(): Promise<void> {
    while (waiting.length > 0) {
      const batch = waiting.splice(0, maxSize);
      try {
        const outputs = await run(batch.map(({ input }) => input));
        outputs.forEach((output, index) => batch[index]?.resolve(output));
      } catch (error) {
        for (const { reject } of batch) reject(error);
      }
    }
    running -= 1;
  }

  return (input) =>
    new Promise((resolve, reject) => {
      waiting.push({ input, resolve, reject });
      if (running < maxRunning) {
        running += 1;
        // By then, all that has arrived has been read.
        setImmediate(drain);
      }
    });
}

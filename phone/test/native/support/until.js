const { setTimeout } = outside.node;

// Tries, not seconds, so that a slow machine gets as many. It only bounds a failure.
const MOST_TRIES = Number(process.env.MOST_TRIES ?? 3000);

export const pause = () => new Promise((resolve) => setTimeout(resolve, 10));

/** Tries `check` until it does not throw, and answers its result. */
export async function until(check) {
  for (let tries = 1; ; tries += 1) {
    try {
      return await check();
    } catch (error) {
      if (tries === MOST_TRIES) throw error;
    }
    await pause();
  }
}

const steps = [];

export const afterTest = (step) => steps.push(step);

export async function endTest() {
  while (steps.length > 0) await steps.pop()();
}

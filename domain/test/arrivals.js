// Two people's offline writes, played on a server in every order of arrival.
import fc from 'fast-check';
import { withSeen } from '../src/index.js';

const START = Date.parse('2027-01-07T00:00:00Z');

/** The options of a write that `by` makes in that second, which is after the project was set up. */
export const madeBy = (by, second) => ({ by, at: START + second * 1000 });

/** A write, and the Undo that a phone makes for it which has heard of no other write. */
function offline(project, write, by, at) {
  const { undo } = project.copy().write(write, { by, at });
  return { write: withSeen(write, project.get(write.type, write.id)), undo };
}

/** Every order of arrival that keeps each queue's own order. */
const arrivals = (a, b) =>
  a.length === 0 || b.length === 0
    ? [[...a, ...b]]
    : [
        ...arrivals(a.slice(1), b).map((rest) => [a[0], ...rest]),
        ...arrivals(a, b.slice(1)).map((rest) => [b[0], ...rest]),
      ];

/** The project after each order of arrival of two queues of `[write, options]`. */
export const outcomesOfQueues = (project, queues) =>
  arrivals(...queues).map((arrived) => {
    const server = project.copy();
    for (const [write, options] of arrived) server.write(write, options);
    return server;
  });

/** Maya and Sam each make one write offline, and undo it if they have a second time in `times`. */
export function outcomes(project, taps) {
  const queues = [project.maya, project.sam].map((by, i) => {
    const made = taps[i].times.map((second) => madeBy(by, second));
    const { write, undo } = offline(project, taps[i].write, by, made[0].at);
    return made.map((options, step) => [step === 0 ? write : undo, options]);
  });
  return outcomesOfQueues(project, queues);
}

const ascending = (times) => times.toSorted();

/** `times` for Maya, who undoes her write, and for Sam, who may. */
export const timesOfTwo = fc
  .tuple(fc.shuffledSubarray([1, 2, 3, 4], { minLength: 4 }), fc.boolean())
  .map(([[a, b, c, d], bothUndo]) => [ascending([a, b]), bothUndo ? ascending([c, d]) : [c]]);

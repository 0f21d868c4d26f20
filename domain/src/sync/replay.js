import { Refusal } from '../refusal.js';

/** What a server remembers of a device's queue in one scope. It never grows, so it never expires. */
export const NEW_DEVICE = { lastSeq: 0, lastEditedAt: 0, refusals: {} };

export const unhandledWrites = (device, writes) => writes.filter(({ seq }) => seq > device.lastSeq);

/**
 * When a queued edit was made, in milliseconds of the server's clock. The device's clock error is
 * taken out. The edit stays behind neither what the device had seen nor the device's previous edit,
 * and never lies in the future.
 */
export function correctedEditTime({ editedAt, seenAt }, { sentAt, previous, now }) {
  const corrected = Date.parse(editedAt) + (now - Date.parse(sentAt));
  return Math.min(now, Math.max(corrected, seenAt ? Date.parse(seenAt) : 0, previous));
}

/**
 * Runs `perform(write, editedAt)` on each write of a batch that the device has not sent before, and
 * answers every write's result with the device's new state. A repeated write gets its first result.
 */
export async function replayBatch(device, { sentAt, writes }, now, perform) {
  let { lastSeq, lastEditedAt } = device;
  // The device has moved past everything before this batch, so it has read those refusals.
  const refusals = Object.fromEntries(
    Object.entries(device.refusals).filter(([seq]) => Number(seq) >= writes[0].seq),
  );
  for (const write of unhandledWrites(device, writes)) {
    lastSeq = write.seq;
    lastEditedAt = correctedEditTime(write, { sentAt, previous: lastEditedAt, now });
    try {
      await perform(write, lastEditedAt);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      refusals[write.seq] = error.toJSON();
    }
  }
  return {
    device: { lastSeq, lastEditedAt, refusals },
    results: writes.map(({ seq }) => ({ seq, error: refusals[seq] ?? null })),
  };
}

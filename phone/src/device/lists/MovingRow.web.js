import { useCallback } from 'react';
import { MOTION_MS, useMotion } from '../display/motion';

/** The row goes at once, and an empty copy of its frame closes the gap. */
function closeGapOf(row) {
  const gap = row.firstElementChild.cloneNode(false);
  gap.style.minHeight = 0;
  const height = [`${row.offsetHeight}px`, 0];
  row.before(gap);
  gap.animate({ height }, { duration: MOTION_MS, easing: 'ease-out' }).onfinish = () =>
    gap.remove();
}

export function MovingRow({ id, ref: measure, ...props }) {
  const attach = useCallback(
    (row) => {
      measure?.(row);
      return () => {
        measure?.(null);
        if (useMotion.getState().leavingIds?.has(id) && row.firstElementChild) closeGapOf(row);
      };
    },
    [id, measure],
  );
  return <div ref={attach} className="list-row" {...props} />;
}

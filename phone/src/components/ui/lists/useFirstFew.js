import { useState } from 'react';
import { TextLink } from '../basics/TextLink';

/** The first of a long list, and a link that shows more. It keeps a pile of work quick to draw. */
export function useFirstFew(items, step) {
  const [count, setCount] = useState(step);
  const hidden = items.length - count;
  const more = hidden > 0 && (
    <TextLink onPress={() => setCount(count + step)}>{`Show more (${hidden} left)`}</TextLink>
  );
  return [items.slice(0, count), more];
}

// A row that passes more rows than this, or is passed by more, counts as moved.
const MOST_PASSED = 3;

function hasMoved(before, items, oldIndex) {
  const index = items.findIndex(({ key }) => key === before[oldIndex].key);
  if (Math.abs(index - oldIndex) <= MOST_PASSED) return false;
  const wasAbove = new Map(before.map(({ key }, i) => [key, i < oldIndex]));
  const passed = [
    ...items.slice(0, index).filter(({ key }) => wasAbove.get(key) === false),
    ...items.slice(index).filter(({ key }) => wasAbove.get(key)),
  ];
  return passed.length > MOST_PASSED;
}

/** What the web's RowWindow remembers from one drawing to the next. */
export class DrawnRows {
  #items = [];
  #showing;
  #slots;
  #topIndex = null;

  /** The first row in sight, or null while the list's start is in sight. */
  noteTop(index) {
    this.#topIndex = index;
  }

  /** Answers whether the top row should be held still: not if it has itself moved elsewhere. */
  replace(items, showing) {
    const before = this.#items;
    this.#items = items;
    if (showing !== this.#showing) {
      this.#showing = showing;
      this.#slots = {};
      this.#topIndex = null;
    }
    if (!before[this.#topIndex]) return false;
    return items === before || !hasMoved(before, items, this.#topIndex);
  }

  /** A React key that an item keeps until `showing` changes. The next first screen then takes over the elements. */
  slotOf({ kind, key }) {
    const slots = (this.#slots[kind] ??= new Map());
    if (!slots.has(key)) slots.set(key, `${kind}/${slots.size}`);
    return slots.get(key);
  }
}

// A new record joins a chunk that has room, so a long download writes each chunk about once.
// Android reads at most 2 MB a row, which these sizes stay far below.
const FULL_CHARACTERS = 64_000;
const OVERFULL_CHARACTERS = 2 * FULL_CHARACTERS;
const CHARACTERS_PER_FIELD = 20;

function sizeOf(record) {
  let size = 0;
  for (const name in record) size += CHARACTERS_PER_FIELD + (record[name]?.length ?? 0);
  return size;
}

export const tierOf = (chunkName) => chunkName.replace(/\d+$/, '');

/** Which chunk of the cache holds each record. A chunk's name is its tier and a number. */
export class ChunkIndex {
  /** The chunks that differ from what is stored. */
  changed = new Set();

  #chunks = new Map();
  #placesByType = new Map();
  #filling = new Map();

  get recordCount() {
    return [...this.#placesByType.values()].reduce((sum, places) => sum + places.size, 0);
  }

  /** Each member is `{ type, id }`. */
  membersOf(name) {
    return [...this.#chunks.get(name).members];
  }

  #chunk(name) {
    if (!this.#chunks.has(name))
      this.#chunks.set(name, { name, tier: tierOf(name), size: 0, members: new Set() });
    return this.#chunks.get(name);
  }

  #put(type, record, chunk) {
    if (!this.#placesByType.has(type)) this.#placesByType.set(type, new Map());
    const places = this.#placesByType.get(type);
    const previous = places.get(record.id);
    if (previous) {
      previous.chunk.members.delete(previous);
      previous.chunk.size -= previous.size;
      if (previous.chunk !== chunk) this.changed.add(previous.chunk.name).add(chunk.name);
    }
    const place = { type, id: record.id, chunk, size: sizeOf(record) };
    places.set(record.id, place);
    chunk.members.add(place);
    chunk.size += place.size;
  }

  #withRoom(tier) {
    const hasRoom = (chunk) => chunk?.size < FULL_CHARACTERS;
    let chunk = this.#filling.get(tier);
    for (let number = 0; !hasRoom(chunk); number += 1) chunk = this.#chunk(`${tier}${number}`);
    this.#filling.set(tier, chunk);
    return chunk;
  }

  /** Notes the `[type, record]` pairs that were read from a stored chunk. */
  found(name, pairs) {
    const chunk = this.#chunk(name);
    for (const [type, record] of pairs) this.#put(type, record, chunk);
  }

  /** Keeps a record in `tier`. With `isNews`, its stored copy is out of date. */
  file(type, record, tier, { isNews }) {
    const home = this.#placesByType.get(type)?.get(record.id)?.chunk;
    if (home?.tier === tier && !isNews) return;
    const mayStay = home?.tier === tier && home.size < OVERFULL_CHARACTERS;
    const chunk = mayStay ? home : this.#withRoom(tier);
    this.#put(type, record, chunk);
    this.changed.add(chunk.name);
  }
}

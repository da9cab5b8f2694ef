import { deserialize, serialize } from 'node:v8';

const ITEMS_PER_CHUNK = 200;

/** A list that is mostly held as serialised chunks. The garbage collector need not trace them, and they are quick to post. */
export interface PackedList<Item> {
  chunks: Uint8Array[];
  tail: Item[];
}

export const createPackedList = <Item>(items: Item[] = []): PackedList<Item> => ({ chunks: [], tail: items });

export function appendItem<Item>(list: PackedList<Item>, item: Item): void {
  if (list.tail.push(item) === ITEMS_PER_CHUNK) list.chunks.push(serialize(list.tail.splice(0)));
}

export function* iterateItems<Item>({ chunks, tail }: PackedList<Item>): Generator<Item> {
  for (const chunk of chunks) yield* deserialize(chunk) as Item[];
  yield* tail;
}

import { deserialize, serialize } from 'node:v8';
import { giveWay } from '../giveWay';

/** A job's argument or result as bytes. Tinypool would copy every object in it three times, all in one go. */
export type Packed = Uint8Array | Uint8Array[];

/** An array, such as a league's divisions, is packed an element at a time, with other requests answered in between. */
export async function pack(value: unknown): Promise<Packed> {
  if (!Array.isArray(value)) return serialize(value);
  const parts = [];
  for (const element of value) {
    parts.push(serialize(element));
    await giveWay();
  }
  return parts;
}

export const unpack = (packed: Packed): unknown =>
  Array.isArray(packed) ? packed.map((part) => deserialize(part)) : deserialize(packed);

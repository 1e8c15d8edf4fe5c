import { TypedList } from "./typed-list";

export const Flag = { present: 1, listed: 2, inStock: 4, counted: 8, hasSpecial: 16 } as const;

/** A column of flags. */
export class Flags extends TypedList<Uint8Array> {
  constructor() {
    super(new Uint8Array(0));
  }
  has(slot: number, flag: number): boolean {
    return (this.get(slot) & flag) !== 0;
  }

  /** Those of the slots, or of all slots, that have each required flag and no forbidden one. */
  keep(slots: Int32Array | undefined, required: number, forbidden = 0): Int32Array {
    const flags = this.view();
    const kept = new Int32Array((slots ?? flags).length);
    let count = 0;
    for (let at = 0; at < kept.length; at++) {
      const slot = slots ? (slots[at] ?? 0) : at;
      if (((flags[slot] ?? 0) & (required | forbidden)) === required) {
        kept[count++] = slot;
      }
    }
    return kept.subarray(0, count);
  }
}

/** Those of the slots that have some of the bits in their mark. A typed array's own `filter` takes ten times as long. */
export function keepMarked(slots: Int32Array, marks: Uint8Array, bits = 255): Int32Array {
  const kept = new Int32Array(slots.length);
  let count = 0;
  for (let at = 0; at < slots.length; at++) {
    const slot = slots[at] ?? 0;
    if ((marks[slot] ?? 0) & bits) {
      kept[count++] = slot;
    }
  }
  return kept.subarray(0, count);
}

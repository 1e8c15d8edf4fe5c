import type { Prominence } from "../reading/names";
import { intList, type IntList } from "./typed-list";

/** Where a product has a key, the best first. */
export const Field = {
  name: 0,
  /** As good as in the name: its brand, its pack, or what its food is a kind of. */
  implied: 1,
  /** Its category, supplier, description, origin or SKU. */
  elsewhere: 2,
  /** In a claim that it lacks the thing: "zero sugar". */
  denied: 3,
} as const;
export type Field = (typeof Field)[keyof typeof Field];

/** The position of every word outside the name, and of those far into it. */
export const noPosition = 15;

/** A posting is one integer: the product's slot, then two bits of field, two of prominence and four of position. */
export function toPosting(slot: number, field: Field, prominence: Prominence, position: number): number {
  return (slot << 8) | (field << 6) | (prominence << 4) | Math.min(position, noPosition);
}

export function slotOf(posting: number): number {
  return posting >> 8;
}

export function fieldOf(posting: number): Field {
  return ((posting >> 6) & 3) as Field;
}

export function prominenceIn(posting: number): Prominence {
  return ((posting >> 4) & 3) as Prominence;
}

export function positionOf(posting: number): number {
  return posting & 15;
}

const none = new Int32Array(0);

/** For each key, the products that have it, in the order of their slots. */
export class Postings {
  /** Most keys belong to one product, and a list would cost ten times its posting. */
  private readonly lists = new Map<string, number | IntList>();

  /** Thousands of products have one category or supplier. Such a text has one list, which all of its keys share. */
  private readonly listsByText = new Map<string, IntList>();
  private readonly sharedLists = new Map<string, IntList[]>();

  constructor(private readonly onNewKey: (key: string) => void) {}

  add(key: string, posting: number): void {
    const list = this.lists.get(key);
    if (list === undefined) {
      this.lists.set(key, posting);
      this.noteKey(key, this.sharedLists);
    } else if (typeof list === "number") {
      const longer = intList();
      longer.push(list);
      longer.push(posting);
      this.lists.set(key, longer);
    } else if (list.get(list.length - 1) !== posting) {
      list.push(posting);
    }
  }

  addShared(text: string, posting: number, keysOf: (text: string) => Iterable<string>): void {
    let list = this.listsByText.get(text);
    if (!list) {
      this.listsByText.set(text, (list = intList()));
      for (const key of keysOf(text)) {
        if (!this.sharedLists.get(key)?.push(list)) {
          this.sharedLists.set(key, [list]);
          this.noteKey(key, this.lists);
        }
      }
    }
    list.push(posting);
  }

  private noteKey(key: string, known: Map<string, unknown>): void {
    if (!known.has(key)) {
      this.onNewKey(key);
    }
  }

  /** A key's own list, and those of the shared texts that have it. */
  getAll(key: string): Int32Array[] {
    const shared = this.sharedLists.get(key);
    return shared ? [this.get(key), ...shared.map((list) => list.view())] : [this.get(key)];
  }

  get(key: string): Int32Array {
    const list = this.lists.get(key);
    return typeof list === "number" ? Int32Array.of(list) : (list?.view() ?? none);
  }

  /** The postings of one word where another follows it in a name. */
  followedBy(key: string, nextKey: string): Int32Array {
    const next = this.get(nextKey);
    let at = 0;
    return this.get(key).filter((posting) => {
      while (at < next.length && slotOf(next[at] ?? 0) < slotOf(posting)) {
        at += 1;
      }
      const following = next[at] ?? -1;
      return slotOf(following) === slotOf(posting) && positionOf(following) === positionOf(posting) + 1;
    });
  }
}

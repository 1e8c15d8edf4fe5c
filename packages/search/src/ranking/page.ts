import TinyQueue from "tinyqueue";
import type { ProductIndex } from "../store/product-index";

export const orders = ["relevance", "name", "price", "basePrice", "newest"] as const;
export type Order = (typeof orders)[number];

/** A place in a list: lower groups come first, then lower values, then names and ids. It holds on every server. */
export type Position = { group: number; value: number; name: string; id: string };

type Entry = Position & { slot: number };

function compareText(one: string, other: string): number {
  return one < other ? -1 : Number(one > other);
}

/** Keeps the first products after a position, in whatever order they are offered. */
export class PageBuilder {
  private readonly kept: TinyQueue<Entry>;
  /** Of the last product kept, once the page is full. */
  private lastGroup = Infinity;
  private lastValue = Infinity;

  constructor(
    private readonly index: ProductIndex,
    private readonly order: Order,
    private readonly after: Position | undefined,
    private readonly size: number,
  ) {
    this.kept = new TinyQueue<Entry>([], (a, b) => this.compare(b, a));
  }

  private compare(one: Position, other: Position): number {
    const [first, second] = this.order === "newest" ? [other.id, one.id] : [one.id, other.id];
    return (
      one.group - other.group ||
      one.value - other.value ||
      compareText(one.name, other.name) ||
      compareText(first, second)
    );
  }

  /** No product of the first group can still be kept with a higher value than this. */
  limit(): number {
    return this.lastGroup === 0 ? this.lastValue : Infinity;
  }

  /** Whether a product with this value could still be kept, if its group were at best this one. */
  hasRoomFor(group: number, value: number): boolean {
    return group < this.lastGroup || (group === this.lastGroup && value <= this.lastValue);
  }

  /** Numbers settle nearly every product, so text is read only for those that come close. */
  offer(slot: number, group: number, value: number): void {
    const { after } = this;
    if (this.hasRoomFor(group, value) && (!after || (group - after.group || value - after.value) >= 0)) {
      const name = this.order === "name" ? (this.index.names[slot] ?? "").slice(0, 60) : "";
      this.keep({ slot, group, value, name, id: this.index.ids[slot] ?? "" });
    }
  }

  private keep(entry: Entry): void {
    const { after, kept, size } = this;
    const last = kept.length === size ? kept.peek() : undefined;
    if ((after && this.compare(entry, after) <= 0) || (last && this.compare(entry, last) > 0)) {
      return;
    }
    kept.push(entry);
    if (last) {
      kept.pop();
    }
    if (kept.length === size) {
      this.lastGroup = kept.peek()?.group ?? Infinity;
      this.lastValue = kept.peek()?.value ?? Infinity;
    }
  }

  entries(): Entry[] {
    return [...this.kept.data].sort((a, b) => this.compare(a, b));
  }
}

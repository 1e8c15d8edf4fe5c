import { intList } from "./typed-list";

/** A column whose values repeat, such as categories. Each distinct value has a number, and is kept and judged once. */
export class Labels<Value> {
  readonly values: Value[] = [];
  private readonly numbers = new Map<string, number>();
  private readonly bySlot = intList();
  /** Every list without a query or a filter counts the same slots, until the index changes. */
  private readonly counted = new WeakMap<Int32Array, readonly [Value, number][]>();

  /** The empty text has the number 0. */
  constructor(private readonly read: (text: string) => Value) {
    this.numbers.set("", this.values.push(read("")) - 1);
  }

  /** Gives the next slot this value. */
  push(text: string): void {
    let number = this.numbers.get(text);
    if (number === undefined) {
      number = this.values.push(this.read(text)) - 1;
      this.numbers.set(text, number);
    }
    this.bySlot.push(number);
  }

  /** Each slot's number. */
  view(): Int32Array {
    return this.bySlot.view();
  }

  numberAt(slot: number): number {
    return this.bySlot.get(slot);
  }

  valueAt(slot: number): Value {
    return this.values[this.numberAt(slot)] as Value;
  }

  numberOf(text: string): number | undefined {
    return this.numbers.get(text);
  }

  /** Those of the slots whose value passes. */
  keep(slots: Int32Array, passes: (value: Value) => boolean): Int32Array {
    const passing = new Uint8Array(this.values.length);
    this.values.forEach((value, number) => (passing[number] = Number(passes(value))));
    const numbers = this.view();
    const kept = new Int32Array(slots.length);
    let count = 0;
    for (let at = 0; at < slots.length; at++) {
      const slot = slots[at] ?? 0;
      if (passing[numbers[slot] ?? 0]) {
        kept[count++] = slot;
      }
    }
    return kept.subarray(0, count);
  }

  /** Each value that some of the slots have, and how many do. The empty text is left out. */
  count(slots: Int32Array): readonly [Value, number][] {
    const counts = this.counted.get(slots) ?? this.countAnew(slots);
    this.counted.set(slots, counts);
    return counts;
  }

  private countAnew(slots: Int32Array): [Value, number][] {
    const counts = new Int32Array(this.values.length);
    const numbers = this.view();
    for (let at = 0; at < slots.length; at++) {
      const number = numbers[slots[at] ?? 0] ?? 0;
      if (number !== 0) {
        counts[number] = (counts[number] ?? 0) + 1;
      }
    }
    const found: [Value, number][] = [];
    counts.forEach((count, number) => count > 0 && found.push([this.values[number] as Value, count]));
    return found;
  }
}

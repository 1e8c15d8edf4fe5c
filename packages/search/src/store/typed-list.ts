type Items = Uint8Array | Int32Array | Float64Array;

/** A growing list of numbers, at a fraction of an array's memory. Loops over many read its `view`. */
export class TypedList<Type extends Items> {
  length = 0;

  constructor(private items: Type) {}

  push(value: number): void {
    if (this.length === this.items.length) {
      // Growing by a sixteenth leaves little unused, and copying is quick.
      const larger = new (this.items.constructor as new (length: number) => Type)(this.length + 8 + (this.length >> 4));
      larger.set(this.items);
      this.items = larger;
    }
    this.items[this.length++] = value;
  }

  get(at: number): number {
    return this.items[at] ?? 0;
  }

  set(at: number, value: number): void {
    this.items[at] = value;
  }

  view(): Type {
    return this.items.subarray(0, this.length) as Type;
  }
}

export type IntList = TypedList<Int32Array>;

export function intList(capacity = 4): IntList {
  return new TypedList(new Int32Array(capacity));
}

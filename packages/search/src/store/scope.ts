import { Flag } from "./flags";
import { slotOf } from "./postings";
import type { ProductIndex } from "./product-index";

/** The products that a search can reach at all. Nothing outside it may show in a result, a correction or a count. */
export class Scope {
  private readonly flags: Uint8Array;
  private readonly flag: number;
  private readonly supplierId: string | undefined;
  private readonly supplier: number | undefined;

  constructor(
    readonly index: ProductIndex,
    { supplierId, withUnlisted }: { supplierId?: string | undefined; withUnlisted?: boolean },
  ) {
    this.flags = index.flags.view();
    this.flag = withUnlisted ? Flag.present : Flag.listed;
    this.supplierId = supplierId;
    this.supplier = supplierId === undefined ? undefined : (index.suppliers.numberOf(supplierId) ?? -1);
  }

  has(slot: number): boolean {
    return (
      ((this.flags[slot] ?? 0) & this.flag) !== 0 &&
      (this.supplier === undefined || this.index.suppliers.numberAt(slot) === this.supplier)
    );
  }

  /** Those of the slots that it has. */
  keep(slots: Int32Array): Int32Array {
    const { flags, suppliers } = this.index;
    const ofSupplier = this.supplierId === undefined ? slots : suppliers.keep(slots, (id) => id === this.supplierId);
    return flags.keep(ofSupplier, this.flag);
  }

  all(): Int32Array {
    const { index, supplierId } = this;
    return supplierId === undefined
      ? index.listedSlots()
      : index.flags.keep(index.slotsOfSupplier(supplierId), this.flag);
  }

  /** How many of its products have a key. Counting stops at `most`. */
  count(key: string, most = Infinity): number {
    let count = 0;
    for (const postings of this.index.postings.getAll(key)) {
      for (let at = 0, last = -1; at < postings.length && count < most; at++) {
        const slot = slotOf(postings[at] ?? 0);
        count += slot !== last && this.has(slot) ? 1 : 0;
        last = slot;
      }
    }
    return count;
  }
}

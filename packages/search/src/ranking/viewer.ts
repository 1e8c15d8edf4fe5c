import { blankMarks, MarksOf } from "../query/matching";
import { Flag, keepMarked } from "../store/flags";
import type { AudiencedOffer, ProductIndex } from "../store/product-index";

/** Who is searching. */
export type Viewer<Offer> = {
  companyId: string;
  /** A supplier finds only its own products, unlisted ones too, and sorts by its list prices. */
  isSupplier: boolean;
  orderedIds: readonly string[];
  favoriteIds: readonly string[];
  followedIds: readonly string[];
  /** The price of the offer that applies now, if one of these does. */
  offerPrice: (listPriceCents: number, offers: readonly Offer[]) => number | undefined;
};

const Mark = { ordered: 1, favorite: 2, agreed: 4, onOffer: 8 } as const;

export type ViewerFacts = Pick<IndexedViewer<never>, keyof IndexedViewer<never>>;

/** What products are to one viewer, by slot, for the length of one search. */
export class IndexedViewer<Offer extends AudiencedOffer> {
  private readonly marks: Uint8Array;
  private readonly followed: Uint8Array;
  private readonly suppliers: Int32Array;
  private readonly specials: Map<number, Offer[]> | undefined;
  private readonly agreed: Map<number, Offer[]> | undefined;

  constructor(
    private readonly index: ProductIndex<Offer>,
    private readonly viewer: Viewer<Offer>,
  ) {
    this.marks = blankMarks(MarksOf.viewer, index.size);
    this.followed = new Uint8Array(index.suppliers.values.length);
    this.suppliers = index.suppliers.view();
    this.specials = index.offers.get(null);
    this.agreed = index.offers.get(viewer.companyId);
    index.slotsOf(viewer.orderedIds).forEach((slot) => this.mark(slot, Mark.ordered));
    index.slotsOf(viewer.favoriteIds).forEach((slot) => this.mark(slot, Mark.favorite));
    viewer.followedIds.forEach((id) => (this.followed[index.suppliers.numberOf(id) ?? this.followed.length] = 1));
    this.agreed?.forEach((_, slot) => this.mark(slot, Mark.agreed));
  }

  private mark(slot: number, mark: number): void {
    this.marks[slot] = (this.marks[slot] ?? 0) | mark;
  }

  /** The slots of what was ordered and of the favorites. */
  ownSlots(): number[] {
    return this.index.slotsOf(this.viewer.orderedIds).concat(this.index.slotsOf(this.viewer.favoriteIds));
  }

  wasOrdered(slot: number): boolean {
    return ((this.marks[slot] ?? 0) & Mark.ordered) !== 0;
  }

  isFollowed(slot: number): boolean {
    return this.followed[this.suppliers[slot] ?? 0] === 1;
  }

  keepOrdered(slots: Int32Array): Int32Array {
    return keepMarked(slots, this.marks, Mark.ordered);
  }

  keepFavorites(slots: Int32Array): Int32Array {
    return keepMarked(slots, this.marks, Mark.favorite);
  }

  keepFollowed(slots: Int32Array): Int32Array {
    const followed = new Set(this.viewer.followedIds);
    return this.index.suppliers.keep(slots, (id) => followed.has(id));
  }

  keepOnOffer(slots: Int32Array): Int32Array {
    if (!this.specials?.size && !this.agreed?.size) {
      return slots.subarray(0, 0);
    }
    for (const some of [this.index.flags.keep(slots, Flag.hasSpecial), keepMarked(slots, this.marks, Mark.agreed)]) {
      some.forEach((slot) => this.offerPrice(slot) !== undefined && this.mark(slot, Mark.onOffer));
    }
    return keepMarked(slots, this.marks, Mark.onOffer);
  }

  private offerPrice(slot: number): number | undefined {
    const specials = this.index.flags.has(slot, Flag.hasSpecial) ? this.specials?.get(slot) : undefined;
    const agreed = (this.marks[slot] ?? 0) & Mark.agreed ? this.agreed?.get(slot) : undefined;
    const offers = specials && agreed ? specials.concat(agreed) : (specials ?? agreed);
    return offers && this.viewer.offerPrice(this.index.listPrices.get(slot), offers);
  }

  price(slot: number): number {
    return (this.viewer.isSupplier ? undefined : this.offerPrice(slot)) ?? this.index.listPrices.get(slot);
  }
}

import { categoryKey, foldCode, packAmount } from "@larder/contract";
import type { Claim } from "../reading/claims";
import { conceptNamed } from "../reading/concepts";
import { conceptOf, isTellingWord, Prominence } from "../reading/names";
import { readPassage, readProduct, type SearchableProduct } from "../reading/read-product";
import { CategoryProfiles } from "./category-profiles";
import { Flag, Flags } from "./flags";
import { intList, TypedList, type IntList } from "./typed-list";
import { addCodeKeys, addNameKeys, addPackKeys, addPassageKeys, type AddKey } from "./keys";
import { Labels } from "./labels";
import { Field, noPosition, Postings, toPosting } from "./postings";
import { Vocabulary } from "./vocabulary";

/** A category, brand or origin as one supplier spells it. Spellings of one thing share a key. */
export type Spelling = { text: string; key: string };

/** All that the index needs of an offer. Which one applies is the caller's rule. */
export type AudiencedOffer = { customerId: string | null; priceCents: number };

function readSpelling(text: string): Spelling {
  return { text, key: categoryKey(text) };
}

/** Orders most names by a comparison of numbers. Those that it cannot tell apart are compared as text. */
function nameOrder(name: string): number {
  let order = 0;
  let isSettled = false;
  for (let at = 0; at < 7; at++) {
    const code: number = isSettled ? 0 : Math.min(name.charCodeAt(at) || 0, 127);
    isSettled = code === 127 || isSettled;
    order = order * 128 + code;
  }
  return order;
}

function keysOfText(text: string): Set<string> {
  const keys = new Set<string>();
  addPassageKeys((key, field) => field !== Field.denied && keys.add(key), readPassage(text), Field.elsewhere);
  return keys;
}

/**
 * The products that search knows, in columns, with a slot for each. A product that changes gets a new slot and its
 * old one is marked absent, so every list of postings only ever grows at its end.
 */
export class ProductIndex<Offer extends AudiencedOffer = AudiencedOffer> {
  readonly vocabulary = new Vocabulary();
  readonly postings = new Postings((key) => void (/^\p{L}/u.test(key) && this.vocabulary.add(key)));
  readonly profiles = new CategoryProfiles();
  readonly slots = new Map<string, number>();
  /** By customer, with null for everyone, and then by slot. */
  readonly offers = new Map<string | null, Map<number, Offer[]>>();

  readonly ids: string[] = [];
  readonly names: string[] = [];
  readonly nameOrders = new TypedList(new Float64Array(0));
  /** The folded SKU, then after a space the barcode, if there is one. One string costs less than two. */
  readonly codes: string[] = [];
  /** The lower, the newer. */
  readonly dateOrders = new TypedList(new Float64Array(0));
  /** In kilos, litres or pieces. 0 where the pack does not say. */
  readonly amounts = new TypedList(new Float64Array(0));
  readonly heads = new Labels((name) => conceptNamed(name));
  readonly flags = new Flags();
  readonly listPrices = intList();
  /** What nobody pays less than, which rules most products out of a page by price without a look at their offers. */
  readonly lowestPrices = intList();
  /** The same for a kilo or litre. Infinite for what is sold otherwise, which comes after those. */
  readonly lowestBasePrices = new TypedList(new Float64Array(0));
  readonly wordCounts = new TypedList(new Uint8Array(0));
  readonly foodCounts = new TypedList(new Uint8Array(0));
  readonly suppliers = new Labels((id) => id);
  readonly categories = new Labels(readSpelling);
  readonly brands = new Labels(readSpelling);
  readonly origins = new Labels(readSpelling);
  readonly claims = new Labels((list): ReadonlySet<Claim> => new Set(list ? list.split(",") : []));

  private readonly slotsBySupplier = new Map<string, IntList>();
  private listed: Int32Array | undefined;
  private slotsByList: WeakMap<readonly string[], number[]> | undefined;

  /** Kept until the next change, since every list without a query starts from it. */
  listedSlots(): Int32Array {
    return (this.listed ??= this.flags.keep(undefined, Flag.listed));
  }

  /** Kept until the next change, since each keystroke of a search brings the same lists of what its viewer has. */
  slotsOf(ids: readonly string[]): number[] {
    this.slotsByList ??= new WeakMap();
    const slots = this.slotsByList.get(ids) ?? ids.flatMap((id) => this.slots.get(id) ?? []);
    this.slotsByList.set(ids, slots);
    return slots;
  }

  /** Those of absent products too. */
  slotsOfSupplier(supplierId: string): Int32Array {
    return (this.slotsBySupplier.get(supplierId) ?? intList()).view();
  }

  get size(): number {
    return this.ids.length;
  }

  /** Adds a product, or replaces the one with its id. */
  put(product: SearchableProduct, offers: readonly Offer[] = []): void {
    this.remove(product.id);
    const slot = this.size;
    const { name, description, claims } = readProduct(product);
    const sku = product.sku ? foldCode(product.sku) : "";
    const held = packAmount(product);
    const lowestPrice = offers.reduce((lowest, { priceCents }) => Math.min(lowest, priceCents), product.listPriceCents);

    this.slots.set(product.id, slot);
    this.ids.push(product.id);
    this.names.push(name.plain);
    this.nameOrders.push(nameOrder(name.plain));
    this.codes.push(product.barcode ? [sku, product.barcode].join(" ") : sku);
    this.dateOrders.push(-Date.parse(product.createdAt));
    this.amounts.push(held?.amount ?? 0);
    this.heads.push(name.head ? conceptOf(name.head).name : "");
    this.listPrices.push(product.listPriceCents);
    this.lowestPrices.push(lowestPrice);
    this.lowestBasePrices.push(held && held.per !== "piece" ? lowestPrice / held.amount : Infinity);
    this.wordCounts.push(name.tokens.reduce((count, token) => count + Number(isTellingWord(token)), 0));
    this.foodCounts.push(name.foodCount);
    this.suppliers.push(product.supplierId);
    const ofSupplier = this.slotsBySupplier.get(product.supplierId) ?? intList();
    ofSupplier.push(slot);
    this.slotsBySupplier.set(product.supplierId, ofSupplier);
    this.categories.push(product.category);
    this.brands.push(product.brand ?? "");
    this.origins.push(product.origin ?? "");
    this.claims.push(claims.join());
    this.flags.push(
      Flag.present |
        (product.active ? Flag.listed : 0) |
        (product.inStock ? Flag.inStock : 0) |
        (held?.per === "piece" ? Flag.counted : 0) |
        (offers.some(({ customerId }) => customerId === null) ? Flag.hasSpecial : 0),
    );
    offers.forEach((offer) => this.addOffer(slot, offer));
    this.countInProfile(slot, 1);

    const add: AddKey = (key, field, prominence, position) =>
      this.postings.add(key, toPosting(slot, field, prominence, position));
    addNameKeys(add, name);
    addPackKeys(add, product);
    addCodeKeys(add, product, sku);
    this.addShared(slot, product.brand, Field.implied);
    this.addShared(slot, product.category, Field.elsewhere);
    this.addShared(slot, product.supplierName, Field.elsewhere);
    this.addShared(slot, product.origin, Field.elsewhere);
    this.addShared(slot, product.unit, Field.elsewhere);
    this.addShared(slot, product.tags.includes("frozen") ? "frozen" : null, Field.implied);
    if (description) {
      addPassageKeys(add, description, Field.elsewhere);
    }
  }

  remove(id: string): void {
    const slot = this.slots.get(id);
    this.listed = this.slotsByList = undefined;
    if (slot !== undefined) {
      this.countInProfile(slot, -1);
      this.flags.set(slot, 0);
      this.slots.delete(id);
      this.offers.forEach((bySlot) => bySlot.delete(slot));
    }
  }

  private addShared(slot: number, text: string | null, field: Field): void {
    if (text) {
      this.postings.addShared(text, toPosting(slot, field, Prominence.flavour, noPosition), keysOfText);
    }
  }

  private addOffer(slot: number, offer: Offer): void {
    const bySlot = this.offers.get(offer.customerId) ?? new Map<number, Offer[]>();
    this.offers.set(offer.customerId, bySlot.set(slot, [...(bySlot.get(slot) ?? []), offer]));
  }

  private countInProfile(slot: number, by: 1 | -1): void {
    const head = this.heads.valueAt(slot);
    if (head && this.flags.has(slot, Flag.listed)) {
      this.profiles.count(this.categories.numberAt(slot), head, this.foodCounts.get(slot) === 1, by);
    }
  }
}

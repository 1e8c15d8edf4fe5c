import { formatBasePrice, formatMoney, measureOf, packLabel, type Pack } from "@larder/contract";
import { itemsIn, timesIn } from "../cells/packs";
import { isMeasured, onePiece, type Quantity } from "../cells/price-basis";
import { exactCents } from "../cells/prices";
import { isVessel, roleOf } from "../cells/unit-words";
import type { Clarifications, Option } from "../clarifications";
import { largeKilos } from "../rows/row-pack";
import type { PackedSale } from "./settle-pack";

export type Priced = { pack: Required<Pack>; priceCents?: number; warning?: string };

type Context = { asked: Clarifications; priceColumn: number | undefined; example: string };

/** What else a price could be for than the pack, and the `reason` to think so. Rows with one reason share a question. */
type Ambiguity = { item?: Quantity; measure?: Quantity; reason: string };

/** Whether a plain price could be for a kilo or a litre of the pack, and why. */
function weightAmbiguity({ pack, price, soldAs, hint, isAssumed }: PackedSale): Ambiguity | undefined {
  const measure: Quantity = isMeasured(hint) ? hint : { amount: 1, per: "measure" };
  const amount = timesIn(pack, measure);
  if (amount === 1 || (amount === undefined && !isAssumed)) {
    return undefined;
  }
  if (isMeasured(hint) || pack.approximate) {
    // "Cheese is priced per kilo" is true of the wheel, and not of the case of butter in the same list.
    const kind = [itemsIn(pack) > 1 && "multipack", soldAs && (roleOf(soldAs) ?? "other")];
    return { measure, reason: [isMeasured(hint) ? "remark" : "approximate", ...kind].filter(Boolean).join(" ") };
  }
  // A unit price of a 380 g jar is the jar's. That of a 5 kg sack may be a kilo's.
  const isLoose = !roleOf(soldAs ?? "") && itemsIn(pack) === 1 && (amount ?? 0) >= largeKilos;
  return isLoose && (price?.per === "unit" || hint === "unit") ? { measure, reason: "loose" } : undefined;
}

/** Whether a plain price could be for one item of the pack, and why. */
function countAmbiguity({ pack, price, soldAs, isSoldAsImplied, hint, items }: PackedSale): Ambiguity | undefined {
  const role = soldAs === undefined ? undefined : (roleOf(soldAs) ?? "other");
  const isSoldSingly = role !== undefined && role !== "package";
  const isUnitPrice = price?.per === "unit";
  const isRemarked = hint !== undefined && !isMeasured(hint);
  // What is sold by the case may still be priced by the bottle.
  const isSuggested =
    isRemarked ||
    (role === "case" ? isUnitPrice && isSoldAsImplied : items !== undefined || isSoldSingly || isUnitPrice);
  return isSuggested && (items ?? itemsIn(pack)) > 1 ? { item: onePiece, reason: role ?? "count" } : undefined;
}

/** What a price is for: a quantity, an ambiguity, or nothing if it is the whole pack. */
function basisOf(sale: PackedSale): Quantity | Ambiguity | undefined {
  const { pack, price, soldAs = "", soldByMeasure, items } = sale;
  const per = price?.per;
  const isMultipack = (items ?? itemsIn(pack)) > 1;
  if (typeof per === "object") {
    const isOpen = per.isVague && isMultipack && (items === undefined || roleOf(soldAs) === "case");
    return isOpen ? { item: onePiece, reason: "piece" } : per;
  }
  // "Per bag" of 4 × 2.5 kg, or "per box" of 6 boxes.
  const countsPackages = per === "pack" && !sale.isConfirmed && roleOf(pack.unit) === "package";
  if (per === "container" || countsPackages) {
    return isMultipack ? { item: onePiece, reason: "container" } : undefined;
  }
  if (per === "pack" || per === "case" || (soldByMeasure && timesIn(pack, soldByMeasure) === 1)) {
    return undefined;
  }
  if (soldByMeasure) {
    // "Prezzo unitario" beside the unit KG and the pack "2 kg".
    const isSettled = per === "unit" && !sale.isMeasureShared && soldByMeasure.amount === 1;
    return isSettled ? soldByMeasure : { measure: soldByMeasure, reason: "unit" };
  }
  if (per === "unit" && isMultipack && (isVessel(soldAs) || (roleOf(soldAs) === "item" && items !== undefined))) {
    return onePiece;
  }
  const [counting, weighing] = [countAmbiguity(sale), weightAmbiguity(sale)];
  return weighing ? { ...counting, ...weighing } : counting;
}

function quantityLabel({ amount, per }: Quantity, pack: Pack): string {
  const base = per === "measure" ? (measureOf(pack.unit)?.base ?? "kg") : per;
  if (amount === 1) {
    return `one ${base === "l" ? "litre" : base}`;
  }
  const isSmall = amount < 1 && base !== "piece";
  return packLabel({
    unit: isSmall ? (base === "kg" ? "g" : "ml") : base,
    packSize: isSmall ? amount * 1_000 : amount,
  });
}

function itemLabel({ pack, items = itemsIn(pack) }: PackedSale): string {
  const isMeasuredPack = measureOf(pack.unit) !== undefined;
  if (isMeasuredPack && items === pack.packCount) {
    return packLabel(pack).replace(/^.* × /, "one item of ");
  }
  return packLabel({
    ...pack,
    packSize: pack.packSize / items,
    packCount: isMeasuredPack ? itemsIn(pack) / items : null,
  });
}

function wholeLabel({ pack, isAssumed }: PackedSale): string {
  if (isAssumed) {
    return "one piece";
  }
  return measureOf(pack.unit) && !pack.approximate ? `the ${packLabel(pack)} pack` : `the pack of ${packLabel(pack)}`;
}

function askWhatFor(sale: PackedSale, euros: number, ambiguity: Ambiguity, context: Context): Quantity | undefined {
  const { pack, items } = sale;
  const kinds = (["measure", "item"] as const).filter((kind) => ambiguity[kind]);
  const key = `price ${context.priceColumn} per ${kinds.join(" or ")}, ${ambiguity.reason}`;
  const answer = context.asked.ask(key, () => {
    const priceCents = Math.round(exactCents(euros));
    const whole = wholeLabel(sale);
    const options = kinds.map((value): Option & { what: string } => {
      const quantity = ambiguity[value] ?? onePiece;
      const times = timesIn(pack, quantity, items);
      const what = value === "item" ? itemLabel(sale) : quantityLabel(quantity, pack);
      const detail = times ? `The pack then costs ${formatMoney(Math.round(exactCents(euros * times)))}` : "";
      return { value, what, label: `For ${what}`, detail };
    });
    const basePrice = formatBasePrice({ ...pack, priceCents });
    return {
      text: `Is ${formatMoney(priceCents)} for ${options.map(({ what }) => what).join(", for ")}, or for ${whole}?`,
      detail: `That is the price of ${context.example}. Your answer holds for every row like it.`,
      options: [...options, { value: "pack", label: `For ${whole}`, detail: basePrice ? `That is ${basePrice}` : "" }],
    };
  });
  return answer === "item" || answer === "measure" ? ambiguity[answer] : undefined;
}

/** The price of the whole pack, or a fault. Where the row leaves open what its price is for, the supplier is asked. */
export function settlePrice(sale: PackedSale, context: Context): Priced | string {
  const { price, pack, items, isAssumed } = sale;
  if (!price) {
    return { pack };
  }
  const stated = basisOf(sale);
  const quantity = stated && "reason" in stated ? askWhatFor(sale, price.euros, stated, context) : stated;
  if (quantity && isAssumed && quantity.per !== "measure") {
    return roundedPrice({ ...pack, unit: quantity.per, packSize: quantity.amount }, price.euros, 1);
  }
  const times = quantity ? timesIn(pack, quantity, items) : 1;
  if (quantity && times === undefined) {
    return `The price is for ${quantityLabel(quantity, pack)}, but the row does not say how much of that a pack of ${packLabel(pack)} holds.`;
  }
  return roundedPrice(pack, price.euros, times ?? 1);
}

function roundedPrice(pack: Required<Pack>, euros: number, times: number): Priced {
  const exact = exactCents(euros * times);
  const priceCents = Math.round(exact);
  const isRounded = times === 1 && exact !== priceCents;
  return {
    pack,
    priceCents,
    warning: isRounded ? `The price ${euros} is rounded to ${formatMoney(priceCents)}.` : undefined,
  };
}

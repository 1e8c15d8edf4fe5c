import { basePrice, type Product } from "@larder/contract";
import { findAlternatives, type Alternatives } from "@larder/search";
import type { MemberWork } from "../../platform/endpoint";
import { currentIndex } from "./current-index";

export async function alternativesTo(work: MemberWork, product: Product, most: number): Promise<Alternatives> {
  const { products } = await currentIndex(work);
  return findAlternatives(products, { ...product, supplierName: product.supplier.name }, most);
}

/** Those that are measured as `product` is come first, since only their prices compare with its own. */
export function byUnitPrice(alternatives: Product[], product: Product): Product[] {
  const unitPrice = (each: Product): { cents: number; per: string } =>
    basePrice(each) ?? { cents: each.priceCents / each.packSize, per: each.unit };
  const { per } = unitPrice(product);
  return alternatives
    .map((each) => ({ each, ...unitPrice(each) }))
    .sort((a, b) => Number(b.per === per) - Number(a.per === per) || a.per.localeCompare(b.per) || a.cents - b.cents)
    .map(({ each }) => each);
}

export { CategoryTile, ProductPicture } from "./product-picture";
export { Amount, PriceLine } from "./price-line";
export { StockBadge } from "./stock-badge";
export { ProductEntry } from "./product-entry";
export { FavoriteButton, useFavorite } from "./favorite-button";
export { openProduct, openSupplier, shareSupplier } from "./links";
export {
  cachedProducts,
  onProductsChanged,
  refreshProducts,
  useCachedProduct,
  useCachedProducts,
  useLatestProducts,
} from "./product-cache";
export { productsIn } from "./product-copies";
export { formatUntil } from "./format-until";
export { useStock } from "./use-stock";
export { patchCachedSupplier } from "./patch-supplier";

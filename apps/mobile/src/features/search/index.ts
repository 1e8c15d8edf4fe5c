export { CatalogScreen } from "./catalog-screen";
export { SupplierProducts } from "./supplier-products";
export { useCatalogSync } from "./use-catalog-sync";

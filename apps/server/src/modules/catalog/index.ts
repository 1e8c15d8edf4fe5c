import type { Module } from "../../platform/endpoint";
import { browsingEndpoints } from "./browsing";
import { codeUsesEndpoint } from "./code-uses";
import { editingEndpoints } from "./editing";
import { favoriteEndpoints } from "./favorites";
import { followEndpoints } from "./follows";
import { muteEndpoints } from "./mutes";
import { unlistProducts } from "./unlist-supplier";

export { announceProducts } from "./announce";
export { lockCatalog } from "./catalog-lock";
export { favoriteIds, favoriteMarks, preparedLatestProducts } from "./favorites";
export { followedSuppliers, pageOfFollowerIds } from "./follows";
export { dropFollows, forgetFavoritesAndMutes } from "./forgetting";
export {
  areOwnProducts,
  findSupplierOfProduct,
  productBriefOf,
  requireLinkable,
  withProducts,
  type ProductBrief,
} from "./linked-products";
export { loadProducts } from "./load-products";
export { withoutMuting } from "./mutes";
export { analyzeProducts, catalogVersion, ownProductBatches } from "./own-products";
export { finishSave, lockProducts, saveProducts, writeImported, type ProductChange, type Saved } from "./save-products";
export { loadSearchable, loadSearchableAfter, loadSupplierNames, productIdsOf, type Searchable } from "./searchable";
export { loadSupplier, pageOfSuppliers } from "./suppliers";
export { unlistSupplier } from "./unlist-supplier";

export const catalogModule: Module = {
  endpoints: [
    ...browsingEndpoints,
    codeUsesEndpoint,
    ...editingEndpoints,
    ...favoriteEndpoints,
    ...followEndpoints,
    ...muteEndpoints,
  ],
  jobs: [unlistProducts],
};

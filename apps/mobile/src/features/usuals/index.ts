export { UsualSuppliers } from "./usual-suppliers";
export { UsualsButton } from "./usuals-button";
export { UsualsList } from "./usuals-list";
export { useUsuals } from "./usuals-queries";
export { UsualsPrefetch } from "./usuals-prefetch";

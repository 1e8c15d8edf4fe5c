export { AppRoot } from "./app-root";
export { CrashScreen, NotFoundScreen } from "./error-screens";
export { FrameGate } from "./frame-gate";
export { Landing } from "./landing";
export { SupplierOnlyScreen } from "./lazy-screens";
export { TabScreens } from "./tab-screens";

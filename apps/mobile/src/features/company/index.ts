export { CompanyScreen } from "./company-screen";
export { EditCompanyScreen } from "./edit-company-screen";
export { PendingInvitations, useOwnInvitations } from "./pending-invitations";
export { noteLeaving, RecentRemovals, RemovalNotice } from "./removal-notice";
export { FirstCompanyScreen, NewCompanyScreen } from "./setup-screens";

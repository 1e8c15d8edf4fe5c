export { CompanyScreen } from "./company-screen";
export { EditCompanyScreen } from "./edit-company-screen";
export { InvitationOffers, useOwnInvitations } from "./invitation-offers";
export { noteLeaving, RecentRemovals, RemovalNotice } from "./removal-notice";
export { FirstCompanyScreen, NewCompanyScreen } from "./setup-screens";

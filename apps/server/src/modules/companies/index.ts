import type { Module } from "../../platform/endpoint";
import { invitationEndpoints } from "./invitations";
import { profileEndpoints } from "./profile";
import { teamEndpoints } from "./team";

export { companyOf, isOpen, personOf } from "./briefs";
export { eraseInvitationsTo } from "./invitations";
export { memberRooms, membersOf, membershipsOf } from "./members";
export { loadCompany } from "./profile";
export { relatedCompanyIds } from "./related-companies";
export { removeErasedMember } from "./team-rules";

export const companiesModule: Module = { endpoints: [...profileEndpoints, ...teamEndpoints, ...invitationEndpoints] };

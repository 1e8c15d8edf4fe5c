export { HandoffScreen } from "./handoff-screen";
export { createPasskey } from "./passkey";
export { companyTypeNames, roleNames } from "./role-names";
export { refreshQuietly, refreshSession, switchCompany, useSession } from "./session-store";
export { SignInScreen } from "./sign-in-screen";
export { SignOutButton } from "./sign-out-button";
export { ActorContext, actorIn, useActor, type Actor } from "./use-actor";
export { useSessionSync } from "./use-session-sync";
export { useOwnName } from "./use-own-name";

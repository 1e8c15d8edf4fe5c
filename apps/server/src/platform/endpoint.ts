import type { Answer, Received, Route, CompanyRole } from "@larder/contract";
import type { FastifyInstance, FastifyRequest } from "fastify";
import type { Chore } from "./chores";
import type { Job } from "./jobs";
import type { LiveSocket } from "./live";
import type { Work } from "./work";

/** A signed-in user. `companyId` is set when they act for a company. */
export type Caller = {
  userId: string;
  tokenHash: string;
  companyId?: string;
  /** Which of the database's transactions had ended when the request came in. */
  admittedAfter: string;
};

/** A user acting for a company in which they are an active member. */
export type Actor = Caller & CompanyRole & { companyId: string; companyName: string };

/** Names an actor, where no request need be under way. */
export type ActorIds = Pick<Actor, "userId" | "companyId">;

/** Work done for a member of a company. */
export type MemberWork = Work & { actor: Actor };

type ActorOf<R extends Route> = R["access"] extends "public" ? undefined : R["access"] extends "user" ? Caller : Actor;

/** A request that has passed its route's access rule and schemas. */
export type Call<R extends Route> = Work & {
  actor: ActorOf<R>;
  params: Received<R, "params">;
  query: Received<R, "query">;
  body: Received<R, "body">;
  request: FastifyRequest;
};

export type Endpoint = { route: Route; inTransaction: boolean; handle: (call: never) => Promise<unknown> };

/** Serves a route. Any method but GET runs in one transaction, unless it opts out to use `transact` itself. */
export function endpoint<R extends Route>(
  route: R,
  handle: (call: Call<R>) => Promise<Answer<R>>,
  { inTransaction = route.method !== "GET" }: { inTransaction?: boolean } = {},
): Endpoint {
  return { route, inTransaction, handle };
}

/** The answer of a route that has nothing to return. */
export const ok = { ok: true } as const;

/** What a folder under `modules/` adds to the server. */
export type Module = {
  endpoints: Endpoint[];
  jobs?: Job<never>[];
  chores?: Chore[];
  /** Routes outside `/api`, such as files and link previews. */
  pages?: (app: FastifyInstance, newWork: () => Work) => Promise<void> | void;
  /** Starts what one server keeps in its memory, and stops it. */
  onListen?: (work: Work) => void;
  onClose?: (work: Work) => Promise<void>;
  /** Called for each signed-in socket. */
  onSocket?: (socket: LiveSocket, newWork: () => Work) => void;
};

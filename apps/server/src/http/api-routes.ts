import { can, errorBody, limits, type Route } from "@larder/contract";
import rateLimit from "@fastify/rate-limit";
import type { FastifyInstance, FastifyRequest } from "fastify";
import { validatorCompiler } from "fastify-type-provider-zod";
import { z } from "zod";
import { identify, refuseToken } from "../modules/auth";
import { hour, minute } from "../platform/clock";
import type { Actor, Caller, Endpoint } from "../platform/endpoint";
import { forbidden, invalid, Refusal, tooMany } from "../platform/errors";
import type { Work } from "../platform/work";
import { requireRoomForDatabase } from "./health";
import { refuseUnstorableText } from "./storable-text";

const callers = new WeakMap<FastifyRequest, Caller>();

/** Mounts the endpoints below `/api`, each behind its route's access rule and schemas. */
export async function mountApi(app: FastifyInstance, endpoints: Endpoint[], newWork: () => Work): Promise<void> {
  app.setValidatorCompiler(validatorCompiler);
  // Parsing drops every key that the contract does not name, so a handler cannot leak a column.
  app.setSerializerCompiler<z.ZodType>(({ schema }) => {
    // On first use, since compiling every route would slow the start.
    let compiled: z.ZodType | undefined;
    return (answer) => JSON.stringify((compiled ??= z.compile(schema)).parse(answer));
  });
  acceptEmptyJson(app);

  const { REQUESTS_PER_MINUTE } = newWork().settings;
  await app.register(rateLimit, { global: false });
  const countRequest = app.createRateLimit({
    max: REQUESTS_PER_MINUTE,
    timeWindow: minute,
    // With the hour in the key, a window that opened while the clock was ahead is left behind once it is set back.
    keyGenerator: (request) => `${callers.get(request)?.userId ?? request.ip} ${Math.floor(Date.now() / hour)}`,
  });

  for (const { route, inTransaction, handle } of endpoints) {
    const { params, query, body } = route;
    app.route({
      method: route.method,
      url: `/api${route.path}`,
      bodyLimit: limits.jsonBodyBytes,
      config: { route },
      schema: {
        ...(params && { params }),
        ...(query && { querystring: query }),
        ...(body && { body }),
        response: { 200: route.response, "4xx": errorBody },
      },
      // Before the body is read, so that a stranger's upload costs nothing.
      async onRequest(request, reply) {
        reply.header("cache-control", "no-store");
        if (route.access !== "public") {
          callers.set(request, await authorize(newWork(), request, route.access));
        }
        const usage = await countRequest(request);
        if (!usage.isAllowed && usage.isExceeded) {
          reply.header("retry-after", usage.ttlInSeconds);
          throw tooMany(
            `The limit is ${REQUESTS_PER_MINUTE.toLocaleString("en")} requests a minute. Try again shortly.`,
          );
        }
        if (route.method !== "GET") {
          requireRoomForDatabase(newWork());
        }
      },
      async preValidation(request) {
        // The upload parser leaves no body, which must not pass for an empty one.
        if (body && request.isMultipart()) {
          throw new Refusal(415, { code: "bad_request", message: "Send this request's body as JSON." });
        }
        request.body ??= body && {};
      },
      async handler(request) {
        const input = { params: request.params, query: request.query, body: body && request.body };
        Object.values(input).forEach((part) => refuseUnstorableText(part));
        function run(work: Work): Promise<unknown> {
          return handle({ ...work, ...input, actor: callers.get(request), request } as never);
        }
        return inTransaction ? newWork().transact(run) : run(newWork());
      },
    });
  }
}

async function authorize(
  work: Work,
  request: FastifyRequest,
  access: Exclude<Route["access"], "public">,
): Promise<Caller> {
  const token = /^Bearer (\S+)$/i.exec(request.headers.authorization ?? "")?.[1];
  const session = token ? await identify(work, token) : undefined;
  if (!session) {
    throw await refuseToken(work, token);
  }
  const { caller, actors } = session;
  const named = request.headers["x-company-id"];
  const actor: Actor | undefined = named
    ? actors.find((each) => each.companyId === named)
    : actors.length === 1
      ? actors[0]
      : undefined;
  if (access === "user") {
    return actor ?? caller;
  }
  if (!named && actors.length > 1) {
    throw invalid({ "X-Company-Id": "You belong to several companies. Name one in the X-Company-Id header." });
  }
  if (!actor) {
    throw new Refusal(403, { code: "not_a_member", message: "You are not a member of this company." });
  }
  if (!can(actor, access)) {
    throw forbidden();
  }
  return actor;
}

/** Many clients name a JSON body on every request, also where they send none. */
function acceptEmptyJson(app: FastifyInstance): void {
  const parseJson = app.getDefaultJsonParser("error", "error");
  app.addContentTypeParser<string>("application/json", { parseAs: "string" }, (request, text, done) =>
    text ? void parseJson(request, text, done) : done(null),
  );
}

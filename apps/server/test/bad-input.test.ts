import { randomUUID } from "node:crypto";
import { api, can, errorBody } from "@larder/contract";
import fc from "fast-check";
import { expect, test } from "vitest";
import { openFullMarket } from "./full-market";
import { sampleRequests } from "./sample-requests";
import { startTestServer } from "./test-server";

const server = await startTestServer({ INVITATIONS_PER_DAY: "100000", CODES_PER_QUARTER_HOUR: "1000" });
const market = await openFullMarket(server);
const { paths } = await (await fetch(`${server.url}/api/openapi.json`)).json();
const operations = Object.values(paths).flatMap((methods) => Object.values(methods));

const badText = [
  "",
  " ",
  "a\0b",
  "\ud83e",
  "🧀".repeat(70),
  "x".repeat(3_000),
  "'); --\\",
  "a:* & !(",
  "%_",
  "__proto__",
  randomUUID(),
];
const badDates = ["0000-01-01", "9999-12-31", "2027-02-30"];
const badNumbers = [0, -1, 1.5, 2 ** 31, 2 ** 53, 1e308, 1e-320, "1e999", "NaN"];
const badShapes = [null, true, 7, [], [[]], {}];
const encode = (key) => Buffer.from(JSON.stringify(key)).toString("base64url");

function badValuesFor(schema) {
  const types = [schema, ...(schema.anyOf ?? [])].flatMap((each) => each.type ?? []);
  return [
    ...badShapes,
    ...(schema.enum ?? []),
    ...(types.includes("string") ? badText : ["a\0b"]),
    ...(schema.format === "date" ? badDates : []),
    ...(types.includes("number") || types.includes("integer") ? badNumbers : []),
  ];
}

/** Every place in a JSON schema where a value can stand, as `[path, schema]`. */
function placesIn(schema, path) {
  const inner = [schema, ...(schema.anyOf ?? [])].flatMap(({ properties = {}, items }) => [
    ...Object.entries(properties),
    ...(items ? [[0, items]] : []),
  ]);
  return [[path, schema], ...inner.flatMap(([key, each]) => placesIn(each, [...path, key]))];
}

function placesOf({ parameters = [], requestBody }) {
  const parts = { path: "params", query: "query" };
  const body = requestBody?.content["application/json"]?.schema;
  return [
    ...parameters.filter((each) => each.in in parts).map((each) => [[parts[each.in], each.name], each.schema]),
    ...(body ? placesIn(body, ["body"]) : []),
  ];
}

function withValue(holder, [key, ...rest], value) {
  const isArray = typeof key === "number";
  const copy = isArray ? (Array.isArray(holder) ? [...holder] : []) : { ...holder };
  copy[key] = rest.length > 0 ? withValue(copy[key], rest, value) : value;
  return copy;
}

/** Cursors that are well encoded: a real one with each part spoilt, and some of the usual shape. */
function forgedCursors(real) {
  const parts = [...badText, ...badNumbers, null, "0000-01-01T00:00:00.000Z", "9999-12-31T23:59:59.999999999Z"];
  const key = real ? JSON.parse(Buffer.from(real, "base64url").toString()) : [server.now(), randomUUID()];
  return parts
    .flatMap((part) => [
      part,
      ...Object.keys(key ?? {}).map((at) => Object.assign(structuredClone(key), { [at]: part })),
    ])
    .map(encode);
}

test.each(operations.filter((each) => placesOf(each).length > 0).map((each) => [each.operationId, each]))(
  "%s answers bad input without a server error",
  async (name, operation) => {
    const route = api[name];
    const forCustomers =
      ["public", "user"].includes(route.access) || can({ companyType: "customer", role: "owner" }, route.access);
    const caller = forCustomers && name !== "updateProduct" ? market.customer : market.supplier;
    let sample = await sampleRequests[name](market, caller);

    const faults = placesOf(operation).flatMap(([path, schema]) => badValuesFor(schema).map((value) => [path, value]));
    const pairs = fc.sample(fc.tuple(fc.constantFrom(...faults), fc.constantFrom(...faults)), {
      seed: 11,
      numRuns: 10,
    });
    const trials = [...faults.map((fault) => [fault]), ...pairs];
    if (route.query?.shape.cursor) {
      for (const sort of route.query.shape.sort
        ? operation.parameters.find((each) => each.name === "sort").schema.enum
        : [undefined]) {
        const { nextCursor } = await caller.call(route, { ...sample, query: { ...sample.query, sort, limit: 1 } });
        trials.push(
          ...forgedCursors(nextCursor).map((cursor) => [
            [["query", "cursor"], cursor],
            [["query", "sort"], sort],
          ]),
        );
      }
    }

    for (const trial of trials) {
      // An address can carry only whole characters.
      const input = trial.reduce(
        (sofar, [path, value]) => withValue(sofar, path, path[0] === "params" ? String(value).toWellFormed() : value),
        sample,
      );
      const { status, body } = await caller.attempt(route, input);
      expect(status, JSON.stringify(trial).slice(0, 300)).toBeLessThan(500);
      if (status !== 200) {
        expect(errorBody.safeParse(body).success, JSON.stringify(body)).toBe(true);
      } else if (route.method !== "GET") {
        sample = await sampleRequests[name](market, caller);
      }
    }
  },
);

test.each(
  Object.values(api)
    .filter((route) => route.body || route.upload)
    .map((route) => [route.name, route]),
)("%s refuses a body that cannot be read", async (name, route) => {
  const caller = ["supplier", "editProducts"].includes(route.access) ? market.supplier : market.customer;
  const bodies = [
    ["application/json", '{"a":'],
    ["application/json", '{"__proto__":{"a":1}}'],
    ["application/json", `${"[".repeat(50_000)}${"]".repeat(50_000)}`],
    ["text/plain", "hello"],
    ["multipart/form-data", "no boundary"],
    [
      "multipart/form-data; boundary=x",
      '--x\r\nContent-Disposition: form-data; name="file"; filename="a"\r\n\r\ncut off',
    ],
  ];
  for (const [type, body] of bodies) {
    const response = await fetch(`${server.url}/api${route.path.replace(/:\w+/, randomUUID())}`, {
      method: route.method,
      headers: { authorization: `Bearer ${caller.token}`, "x-company-id": caller.companyId, "content-type": type },
      body,
    });
    expect(
      [Math.floor(response.status / 100), errorBody.safeParse(await response.json()).success],
      `${name} ${type} ${body.slice(0, 20)}`,
    ).toEqual([4, true]);
  }
});

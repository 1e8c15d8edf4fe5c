import { expect, test } from "vitest";
import { Closeness } from "../query/terms";
import { Prominence } from "../reading/names";
import * as signals from "./signals";

const ordinary: signals.Match = {
  code: "none",
  worstCloseness: Closeness.exact,
  inflectedWords: 0,
  impliedWords: 0,
  hasClaimWords: false,
  isInOrder: false,
  hasHeadWord: false,
  prominence: Prominence.flavour,
  categoryFit: 0,
  extraFoods: 1,
  extraWords: 2,
  wasOrdered: false,
  isFollowed: false,
  isInStock: false,
};

const score = (facts) => signals.relevanceOf({ ...ordinary, ...facts });

/** For each signal, facts from the best to the worst. */
const ladders = {
  byCode: [{ code: "exact" }, { code: "prefix" }, {}],
  byPlace: [{}, { worstCloseness: Closeness.elsewhere }, { worstCloseness: Closeness.denied }],
  byWording: [{}, { inflectedWords: 1 }, { impliedWords: 1 }, { impliedWords: 1, worstCloseness: Closeness.partial }],
  byClaimWords: [{ hasClaimWords: true }, {}],
  byProminence: [Prominence.sole, Prominence.head, Prominence.uncertain, Prominence.flavour].map((prominence) => ({
    prominence,
  })),
  byOtherFoods: [{ extraFoods: 0 }, { extraFoods: 1 }, { extraFoods: 2 }],
  byCategory: [{ categoryFit: 1 }, { categoryFit: 0.2 }, {}],
  byHeadWord: [{ hasHeadWord: true }, {}],
  byWordOrder: [{ isInOrder: true }, {}],
  byBrevity: [{ extraWords: 0 }, { extraWords: 1 }, { extraWords: 5 }],
  byHistory: [{ wasOrdered: true }, { isFollowed: true }, {}],
  byStock: [{ isInStock: true }, {}],
};

test.each(Object.keys(signals).filter((name) => name.startsWith("by")))(
  "%s orders its cases, and counts in the total",
  (name) => {
    const own = ladders[name].map((facts) => signals[name]({ ...ordinary, ...facts }));
    ladders[name].slice(1).forEach((facts, at) => {
      expect(own[at]).toBeGreaterThan(own[at + 1]);
      expect(score(ladders[name][at]) - score(facts)).toBeCloseTo(own[at] - own[at + 1]);
    });
  },
);

test("habit never lifts a flavour above the thing itself, even one found by another name", () => {
  const habit = { wasOrdered: true, isFollowed: true, isInStock: true };
  expect(score({ prominence: Prominence.sole, extraFoods: 0, impliedWords: 1 })).toBeGreaterThan(score(habit));
});

test("only the thing itself is compared by price", () => {
  const isTheThing = (facts) => signals.isTheThing({ ...ordinary, ...facts });
  const things = [
    { prominence: Prominence.head, categoryFit: 0.3 },
    { prominence: Prominence.sole, hasHeadWord: true },
    { prominence: undefined },
    { code: "exact" },
  ];
  const others = [
    { categoryFit: 1 },
    { prominence: Prominence.head, hasHeadWord: true },
    { prominence: Prominence.sole },
    { prominence: undefined, worstCloseness: Closeness.elsewhere },
  ];
  expect([things.filter(isTheThing), others.filter(isTheThing)]).toEqual([things, []]);
});

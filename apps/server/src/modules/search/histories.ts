import { sql } from "drizzle-orm";
import { LRUCache } from "lru-cache";
import { only, prepared } from "../../db/queries";
import { jsonArray, oneRow } from "../../db/subqueries";
import type { MemberWork } from "../../platform/endpoint";
import { favoriteIds, followedSuppliers } from "../catalog";
import { purchasedIds } from "../orders";

export type History = { orderedIds: string[]; favoriteIds: string[]; followedIds: string[] };

const mostKept = 200;

const historyOf = prepared((db) =>
  db
    .select({
      orderedIds: jsonArray(purchasedIds(sql.placeholder("companyId"))),
      favoriteIds: jsonArray(favoriteIds(sql.placeholder("userId"))),
      followedIds: jsonArray(followedSuppliers(sql.placeholder("companyId"))),
    })
    .from(oneRow),
);

/** What those who searched last have ordered, marked and followed. Each keystroke needs it, and it seldom changes. */
export class Histories {
  /** Promises, so that a change which comes while one is loading also forgets that one. */
  private readonly kept = new LRUCache<string, Promise<History>>({ max: mostKept });

  of({ db, actor: { userId, companyId } }: MemberWork): Promise<History> {
    const key = `${userId} ${companyId}`;
    let history = this.kept.get(key);
    if (!history) {
      this.kept.set(key, (history = historyOf(db, { userId, companyId }).then(only)));
      history.catch(() => this.kept.delete(key));
    }
    return history;
  }

  /** Takes the ids of users and of companies. */
  forget(ids: string[]): void {
    const changed = new Set(ids);
    for (const key of [...this.kept.keys()].filter((each) => each.split(" ").some((id) => changed.has(id)))) {
      this.kept.delete(key);
    }
  }
}

import { sql, type SQL } from "drizzle-orm";
import { LRUCache } from "lru-cache";
import type { Db } from "../../db/engine";
import { only, rows } from "../../db/queries";
import type { MemberWork } from "../../platform/endpoint";
import { favoriteIds, followedSuppliers } from "../catalog";
import { purchasedIds } from "../orders";

export type History = { orderedIds: string[]; favoriteIds: string[]; followedIds: string[] };

const mostKept = 200;

function list(ids: SQL): SQL {
  return sql`array_to_json(array(${ids}))`;
}

async function loadHistory(db: Db, userId: string, companyId: string): Promise<History> {
  const selected = sql`select ${list(purchasedIds(companyId).getSQL())} as "orderedIds",
    ${list(favoriteIds(userId).getSQL())} as "favoriteIds", ${list(followedSuppliers(companyId).getSQL())} as "followedIds"`;
  return only(await rows<History>(db, selected));
}

/** What those who searched last have ordered, marked and followed. Each keystroke needs it, and it seldom changes. */
export class Histories {
  /** Promises, so that a change which comes while one is loading also forgets that one. */
  private readonly kept = new LRUCache<string, Promise<History>>({ max: mostKept });

  of({ db, actor: { userId, companyId } }: MemberWork): Promise<History> {
    const key = `${userId} ${companyId}`;
    let history = this.kept.get(key);
    if (!history) {
      this.kept.set(key, (history = loadHistory(db, userId, companyId)));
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

import { existsSync } from "node:fs";
import { rename, rm } from "node:fs/promises";
import { api } from "@larder/contract";
import { readSettings } from "../apps/server/src/platform/settings";
import { planCompanies } from "./founding";
import { openTimeline } from "./timeline";
import { planConversations } from "./talk";
import { planTrade } from "./trade";

/** Makes the demo's data folder unless it is there. It is filled under another name, so a half-made one never opens. */
export async function fillDemo(dataDir: string): Promise<void> {
  if (existsSync(dataDir)) {
    return;
  }
  console.log("Filling the demo market. This happens once, and takes about a minute…");
  const unfinished = `${dataDir}.unfinished`;
  await rm(unfinished, { recursive: true, force: true });
  const timeline = await openTimeline(readSettings({ DATA_DIR: unfinished }));
  const created = planCompanies(timeline);
  planTrade(timeline, created);
  planConversations(timeline, created);
  // Everyone last looked this morning.
  timeline.at(8, async () => {
    for (const member of created.members.values()) {
      await timeline.call(member, api.markAllNotificationsRead);
      for (const { company } of (await timeline.call(member, api.listConversations)).items) {
        await timeline.call(member, api.markConversationRead, { params: { companyId: company.id }, body: {} });
      }
    }
  });
  await timeline.play();
  await rename(unfinished, dataDir);
}

import type { Module } from "../../platform/endpoint";
import { tellFollowers } from "./fan-out";
import { postListEndpoints } from "./post-lists";
import { reactionEndpoints } from "./reactions";
import { statsEndpoints } from "./stats";
import { serveWatching } from "./watching";
import { postWriteEndpoints } from "./write-posts";

export { changeCounts, lockPostCounts } from "./counts";
export { eraseUserReactions } from "./erase-reactions";
export { describePost, findPostBrief, postBriefOf, type PostBrief } from "./post-brief";
export { postAudience } from "./rooms";
export { findPost, seesSupplier } from "./visibility";
export { postRemoved } from "./write-posts";

export const postsModule: Module = {
  endpoints: [...postListEndpoints, ...postWriteEndpoints, ...reactionEndpoints, ...statsEndpoints],
  jobs: [tellFollowers],
  onSocket: serveWatching,
};

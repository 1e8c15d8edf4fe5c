export { BarredCustomersScreen } from "./barred-customers-screen";
export { CommentReplyComposer } from "./comment-composer";
export { PostComments } from "./post-comments";
export { restoreCommentDraft, restoreUnsentComment, useUnsentComments } from "./unsent";
export { UnsentReplies } from "./unsent-view";
export { useLiveComments } from "./use-live-comments";

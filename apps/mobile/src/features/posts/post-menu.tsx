import { api, type Post } from "@larder/contract";
import { router } from "expo-router";
import { useState, type ReactElement } from "react";
import { Card } from "@/components/ui/card";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { Row } from "@/components/ui/row";
import { Sheet } from "@/components/ui/sheet";
import { QueryPlaceholder } from "@/components/ui/states";
import { showToast } from "@/components/ui/toast";
import { WriteError } from "@/components/ui/write-error";
import { MuteRow } from "@/src/features/mutes";
import { useActor } from "@/src/features/session";
import { openConversation } from "@/src/lib/conversation-links";
import { useApiMutation, useApiQuery } from "@/src/lib/use-api";
import { amendPost, forgetPost } from "./post-cache";

type Props = { post: Post; onClose: () => void };
type EntriesProps = Props & { onOpen: (path: string) => void };

/** What can be done with a post. Mount it to open it. */
export function PostMenu({ post, onClose }: Props): ReactElement {
  const Entries = useActor().can("supplier") ? OwnEntries : ReaderEntries;

  function handleOpen(path: string): void {
    onClose();
    router.push(path);
  }

  return (
    <Sheet visible title="Post" subtitle={post.text || post.supplier.name} onClose={onClose}>
      <Entries post={post} onClose={onClose} onOpen={handleOpen} />
    </Sheet>
  );
}

function ReaderEntries({ post: { id, supplier }, onClose, onOpen }: EntriesProps): ReactElement {
  const query = useApiQuery(api.getSupplier, { params: { id: supplier.id } });

  function handleMessage(): void {
    onClose();
    openConversation(supplier.id, { type: "post", id });
  }

  return (
    <Card padding={12}>
      <Row
        icon="lock"
        title="Message privately"
        detail={`Only ${supplier.name} and your team can read it.`}
        onPress={handleMessage}
      />
      <Row icon="store" title={`Visit ${supplier.name}`} onPress={() => onOpen(`/suppliers/${supplier.id}`)} />
      {query.data ? (
        <MuteRow supplier={query.data} onDone={onClose} />
      ) : (
        <QueryPlaceholder what="more options" query={query} />
      )}
    </Card>
  );
}

function OwnEntries({ post: { id, pinned }, onClose, onOpen }: EntriesProps): ReactElement {
  const params = { id };
  const [deleting, setDeleting] = useState(false);
  const pin = useApiMutation(api.pinPost, {
    // Pinning one post unpins another.
    invalidates: [api.getFeed, api.listSupplierPosts],
    onSuccess: (saved) => {
      amendPost(id, (post) => ({ ...post, pinned: saved.pinned }));
      onClose();
      showToast(saved.pinned ? "Pinned to your page" : "Unpinned");
    },
  });
  const remove = useApiMutation(api.deletePost, {
    invalidates: [api.getPost, api.listNeedsReply],
    onSuccess: () => {
      onClose();
      forgetPost(id);
      showToast("Post deleted");
    },
  });
  return (
    <>
      <Card padding={12}>
        <Row
          icon="edit-2"
          title="Edit post"
          detail="Nobody is notified again."
          onPress={() => onOpen(`/posts/${id}/edit`)}
        />
        <Row
          icon="pin"
          title={pinned ? "Unpin from your page" : "Pin to your page"}
          detail={pinned ? null : "It shows first there, in place of any other."}
          onPress={() => pin.mutate({ params, body: { pinned: !pinned } })}
        />
        <Row icon="heart" title="See who reacted" onPress={() => onOpen(`/posts/${id}/reactions`)} />
        <Row icon="slash" title="Barred customers" onPress={() => onOpen("/barred-customers")} />
      </Card>
      <WriteError error={pin.error} onRetry={pin.retry} />
      <Card padding={12}>
        <Row icon="trash-2" tone="danger" title="Delete post" onPress={() => setDeleting(true)} />
      </Card>
      <ConfirmDialog
        visible={deleting}
        title="Delete this post?"
        message="Its pictures, comments and reactions go with it. Private messages about it stay."
        confirmLabel="Delete"
        destructive
        busy={remove.isPending}
        error={remove.error}
        onConfirm={() => remove.mutate({ params })}
        onCancel={() => setDeleting(false)}
      />
    </>
  );
}

import { api } from "@larder/contract";
import type { ReactElement } from "react";
import { Empty, Loading } from "@/components/ui/states";
import { goToTab } from "@/src/lib/navigation";
import { useApiQuery } from "@/src/lib/use-api";

/** A customer's feed without posts: it follows nobody, or only suppliers that have not posted. */
export function EmptyFeed(): ReactElement {
  const followed = useApiQuery(api.listSuppliers, { query: { followed: true, limit: 1 } });
  const action = { label: "Browse catalog", onPress: () => goToTab("/catalog") };
  if (followed.isPending) {
    return <Loading what="posts" />;
  }
  return followed.data?.items.length === 0 ? (
    <Empty
      icon="rss"
      title="Follow suppliers to see their news"
      message="What they post appears here, newest first."
      action={action}
    />
  ) : (
    <Empty
      icon="rss"
      title="No news yet"
      message="When a supplier that you follow posts, it appears here."
      action={action}
    />
  );
}

import { api } from "@larder/contract";
import { useEffect, type ReactElement } from "react";
import { useApiQuery } from "@/src/lib/use-api";
import { useUsuals, useUsualSuppliers } from "./usuals-queries";

// About what the device can save beside the rest. Other suppliers' usuals are saved once they have been opened.
const KEPT_SUPPLIERS = 10;
const KEPT_PAGES = 3;

/** Fetches the usuals of the latest suppliers before they are asked for, so that they are there offline. */
export function UsualsPrefetch(): ReactElement[] {
  return useUsualSuppliers()
    .slice(0, KEPT_SUPPLIERS)
    .map(({ id }) => <SupplierUsualsPrefetch key={id} id={id} />);
}

function SupplierUsualsPrefetch({ id }: { id: string }): null {
  useApiQuery(api.getSupplier, { params: { id } }, { saved: "always", refetchOnWindowFocus: false });
  const { data, hasNextPage, isFetching, isError, fetchNextPage } = useUsuals(id);
  const wantsMore = hasNextPage && !isFetching && !isError && (data?.pages.length ?? 0) < KEPT_PAGES;
  useEffect(() => void (wantsMore && fetchNextPage()), [wantsMore, data, fetchNextPage]);
  return null;
}

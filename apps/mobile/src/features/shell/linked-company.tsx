import { api } from "@larder/contract";
import { useIsFocused, usePathname, useUnstableGlobalHref } from "expo-router";
import { useEffect, type ReactElement, type ReactNode } from "react";
import { Page } from "@/components/ui/page";
import { Empty } from "@/components/ui/states";
import { showToast } from "@/components/ui/toast";
import { switchCompany, useActor, useSession } from "@/src/features/session";
import { useCaller } from "@/src/lib/caller";
import { goBack } from "@/src/lib/navigation";
import { queriesOf, queryClient } from "@/src/lib/query-client";
import { request } from "@/src/lib/request";
import { hasStatus } from "@/src/lib/request-error";

async function openInCompany(companyId: string, address: string): Promise<void> {
  if (!(await switchCompany(companyId, address))) {
    return goBack();
  }
  const { me, companyId: open } = useSession.getState();
  const company = me?.memberships.find((own) => own.companyId === companyId)?.company;
  if (company && open === companyId) {
    showToast(`Switched to ${company.name}`, "info");
  }
}

function withoutCompany(address: string): string {
  const [path = "", query] = address.split("?");
  const params = new URLSearchParams(query);
  params.delete("company");
  return [path, params.toString()].filter(Boolean).join("?");
}

type Props = { params: { company?: string } | undefined; children: ReactNode };

/** Around each stacked screen. A mail's link or a notification names its company, and the screen shows in no other. */
export function LinkedCompanyGate({ params, children }: Props): ReactNode {
  const open = useActor().company.id;
  return !params?.company || params.company === open ? children : <OtherCompany id={params.company} />;
}

function OtherCompany({ id }: { id: string }): ReactElement | null {
  const isMember = useSession(({ me }) => me?.memberships.some((own) => own.companyId === id));
  const email = useActor().user.email;
  const address = useUnstableGlobalHref();
  const due = useIsFocused() && isMember && address.includes(id);

  useEffect(() => {
    if (due) {
      void openInCompany(id, withoutCompany(address));
    }
  }, [due, id, address]);

  return isMember ? null : (
    <Page>
      <Empty
        icon="briefcase"
        title="This is for another company"
        message={`You are signed in as ${email}, who is not a member of it.`}
      />
    </Page>
  );
}

const sharedPages = {
  orders: api.getOrder,
  posts: api.getPost,
  products: api.getProduct,
  suppliers: api.getSupplier,
} as const;
type SharedRoute = (typeof sharedPages)[keyof typeof sharedPages];

async function companyThatSees(route: SharedRoute, id: string): Promise<string | undefined> {
  const caller = useCaller.getState();
  const others = useSession.getState().me?.memberships.filter((own) => own.companyId !== caller.companyId) ?? [];
  const answers = await Promise.allSettled(
    others.map(({ companyId }) => request(route, { params: { id }, as: { ...caller, companyId } })),
  );
  return others[answers.findIndex(({ status }) => status === "fulfilled")]?.companyId;
}

/** A shared link names no company. When the open one cannot see its page, this switches to one that can. */
export function useSwitchToLinkedCompany(): void {
  const address = useUnstableGlobalHref();
  const pathname = usePathname();

  useEffect(() => {
    const [, folder, id, deeper] = pathname.split("/");
    const route = Object.entries(sharedPages).find(([name]) => name === folder)?.[1];
    if (!route || !id || deeper) {
      return;
    }
    let showing = true;
    const stop = queryClient.getQueryCache().subscribe(({ query }) => {
      const refused = hasStatus(query.state.error, 404) || hasStatus(query.state.error, 403);
      if (refused && query.state.fetchStatus === "idle" && queriesOf(route, { params: { id } }).includes(query)) {
        stop();
        void companyThatSees(route, id).then((found) => (found && showing ? openInCompany(found, address) : null));
      }
    });
    return () => {
      showing = false;
      stop();
    };
  }, [pathname, address]);
}

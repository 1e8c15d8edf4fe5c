import { api, handoffRedirect, type SignedIn } from "@larder/contract";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { z } from "zod";
import { Button } from "@/components/ui/button";
import { WriteError } from "@/components/ui/write-error";
import { nobody } from "@/src/lib/caller";
import { request } from "@/src/lib/request";
import { SignInScreen, type SignInMethod } from "./sign-in-screen";
import { registerPasskey } from "./webauthn";
import { WelcomeCard } from "./welcome-card";

const visitQuery = z.object({
  code_challenge: api.startHandoff.body.shape.codeChallenge,
  state: z.string(),
  login_hint: z.string().optional(),
  intent: z.literal("add-passkey").optional(),
});
type HandoffRequest = z.output<typeof visitQuery>;

/**
 * The page that the phone app opens for passkeys. It always asks for a fresh sign-in, holds that session in memory
 * only, and returns to the app's fixed address with a one-use code.
 */
export function HandoffScreen(): ReactElement {
  const [visit] = useState(
    () => visitQuery.safeParse(Object.fromEntries(new URLSearchParams(window.location.search))).data,
  );
  const [session, setSession] = useState<(SignedIn & { method: SignInMethod }) | null>(null);

  if (!visit) {
    return <WelcomeCard title="Start in the app" lead="This page works only when the Larder app opens it." />;
  }
  if (!session) {
    return (
      <SignInScreen
        email={visit.login_hint}
        lead={
          visit.intent ? "Confirm that it is you, then add the passkey." : "Sign in here to continue in the Larder app."
        }
        onSignedIn={(signedIn, method) => setSession({ ...signedIn, method })}
      />
    );
  }
  return (
    <ReturnStep visit={visit} session={session} offersPasskey={Boolean(visit.intent) || session.method === "code"} />
  );
}

type ReturnProps = { visit: HandoffRequest; session: SignedIn; offersPasskey: boolean };

function ReturnStep({ visit, session, offersPasskey }: ReturnProps): ReactElement {
  const as = { ...nobody, token: session.token };

  async function prepareReturn(): Promise<string> {
    const query = new URLSearchParams({ state: visit.state });
    if (visit.intent) {
      // The app has a session already.
      await request(api.signOut, { as });
    } else {
      query.set("code", (await request(api.startHandoff, { body: { codeChallenge: visit.code_challenge }, as })).code);
    }
    return `${handoffRedirect}?${query}`;
  }

  const finish = useMutation({ mutationFn: prepareReturn, onSuccess: (address) => window.location.assign(address) });
  const add = useMutation({ mutationFn: () => registerPasskey(as), onSuccess: (added) => added && finish.mutate() });
  // A browser may hold back a jump to an app that no tap asked for.
  const handleReturn = (): void => (finish.data ? window.location.assign(finish.data) : finish.mutate());
  const adding = offersPasskey && !add.data && !finish.data;

  return (
    <WelcomeCard title={add.data ? "Passkey added" : "You are signed in"} lead={session.user.email}>
      <WriteError error={add.error} onRetry={add.mutate} />
      <WriteError error={finish.error} onRetry={handleReturn} />
      {visit.intent && adding ? null : (
        <Button label="Continue in the app" busy={finish.isPending} onPress={handleReturn} />
      )}
      {adding ? (
        <Button
          label="Add passkey"
          icon="key"
          variant={visit.intent ? "solid" : "wash"}
          busy={add.isPending}
          onPress={add.mutate}
        />
      ) : null}
    </WelcomeCard>
  );
}

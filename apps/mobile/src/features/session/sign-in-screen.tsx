import { api, limits, signInCode, type SignedIn } from "@larder/contract";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { z } from "zod";
import { Button } from "@/components/ui/button";
import { Divider } from "@/components/ui/divider";
import { FormField } from "@/components/ui/form-field";
import { Notice } from "@/components/ui/notice";
import { Text } from "@/components/ui/text";
import { showToast } from "@/components/ui/toast";
import { WriteError } from "@/components/ui/write-error";
import { useSchemaForm } from "@/src/lib/form";
import { useApiMutation } from "@/src/lib/use-api";
import { forgetAwaitedCode, rememberAwaitedCode } from "./awaited-code";
import { signInWithPasskey } from "./passkey";
import { beginSession, useSession, type EndReason } from "./session-store";
import { WelcomeCard } from "./welcome-card";

export type SignInMethod = "code" | "passkey";
type OnSignedIn = (signedIn: SignedIn, method: SignInMethod) => unknown;

type Props = { email?: string; lead?: string; onSignedIn?: OnSignedIn };

const tagline = "Order from your suppliers, find new products and talk to the people who make them.";

const endNotices: Partial<Record<EndReason, string>> = {
  expired: "Your session has ended. Sign in again: your cart and drafts are kept.",
  erased:
    "Your account has been deleted, as you asked, and its data is gone from this device. Signing in starts a new one.",
};

/** Longer than the server waits for the mail to go. */
const sending = { timeoutMs: (limits.codeMailSeconds + 5) * 1_000 };

/** `refusal` says why no new code was sent. */
type Step = { email: string; asks: "email" | "code"; refusal?: string };

export function SignInScreen({ email = "", lead = tagline, onSignedIn = beginSession }: Props): ReactElement {
  const [step, setStep] = useState<Step>(() => {
    const { awaitedEmail } = useSession.getState();
    return awaitedEmail && !email ? { email: awaitedEmail, asks: "code" } : { email, asks: "email" };
  });

  function handleAwaitCode(to: string, refusal?: string): void {
    rememberAwaitedCode(to);
    setStep({ email: to, asks: "code", refusal });
  }

  function handleBack(): void {
    void forgetAwaitedCode();
    setStep({ email: step.email, asks: "email" });
  }

  return step.asks === "code" ? (
    <CodeStep email={step.email} refusal={step.refusal} onSignedIn={onSignedIn} onBack={handleBack} />
  ) : (
    <EmailStep email={step.email} lead={lead} onSignedIn={onSignedIn} onAwaitCode={handleAwaitCode} />
  );
}

type EmailProps = Required<Props> & { onAwaitCode: (email: string, refusal?: string) => void };

function EmailStep({ email, lead, onSignedIn, onAwaitCode }: EmailProps): ReactElement {
  const endNotice = useSession(({ ended }) => ended && endNotices[ended]);
  const form = useSchemaForm(api.startSignIn.body, { email });
  const start = useApiMutation(api.startSignIn, {
    form,
    onSuccess: (_, { body }) => onAwaitCode(body.email),
    onError: (error, { body }) => error.status === 429 && onAwaitCode(body.email, error.message),
  });
  const handleSubmit = form.handleSubmit((body) => start.mutate({ body, ...sending }));
  const passkey = useMutation({
    mutationFn: () => signInWithPasskey(form.getValues("email").trim()),
    onSuccess: (signedIn) => signedIn && onSignedIn(signedIn, "passkey"),
  });

  return (
    <WelcomeCard title="Sign in" lead={lead} footnote="New here? The same code creates your account.">
      {endNotice ? <Notice tone="warning" message={endNotice} /> : null}
      <FormField
        control={form.control}
        name="email"
        label="E-mail"
        required
        placeholder="chef@example.com"
        inputMode="email"
        autoComplete="email"
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="send"
        onSubmitEditing={() => void handleSubmit()}
      />
      <WriteError error={start.formError} onRetry={handleSubmit} />
      <Button label={start.isPending ? "Sending…" : "Send code"} busy={start.isPending} onPress={handleSubmit} />
      <Button
        label="I have a code"
        variant="plain"
        size="sm"
        style={styles.have}
        onPress={form.handleSubmit((body) => onAwaitCode(body.email))}
      />
      <View style={styles.or}>
        <Divider style={styles.rule} />
        <Text variant="small" tone="faint">
          or
        </Text>
        <Divider style={styles.rule} />
      </View>
      <Button
        label="Sign in with a passkey"
        icon="key"
        variant="wash"
        busy={passkey.isPending}
        onPress={passkey.mutate}
      />
      <WriteError error={passkey.error} onRetry={passkey.mutate} />
      {passkey.data === null ? (
        <Notice message="No passkey was used. Sign in with a code, then add one in Account." />
      ) : null}
    </WelcomeCard>
  );
}

type CodeProps = { email: string; refusal?: string; onSignedIn: OnSignedIn; onBack: () => void };

const codeForm = z.object({ code: signInCode });

function CodeStep({ email, refusal, onSignedIn, onBack }: CodeProps): ReactElement {
  const form = useSchemaForm(codeForm, { code: "" });
  const verify = useApiMutation(api.verifyCode, {
    form,
    onSuccess: (signedIn) => Promise.all([forgetAwaitedCode(), onSignedIn(signedIn, "code")]),
  });
  const resend = useApiMutation(api.startSignIn, {
    onSuccess: () => {
      rememberAwaitedCode(email);
      showToast("A new code is on its way");
    },
  });
  const limit = resend.isIdle ? refusal : resend.error?.status === 429 && resend.error.message;
  const isLong = useWatch({ control: form.control, name: "code" }).length > limits.codeDigits + 1;
  const handleSubmit = form.handleSubmit(({ code }) => verify.mutate({ body: { email, code } }));

  return (
    <WelcomeCard
      title="Check your e-mail"
      lead={`Enter the six-digit code from the latest e-mail to ${email}.`}
      footnote={`The code works once, for ${limits.codeMinutes} minutes.`}
    >
      {limit ? <Notice tone="warning" message={limit} /> : null}
      <FormField
        control={form.control}
        name="code"
        label="Code"
        required
        autoFocus
        inputMode="numeric"
        autoComplete="one-time-code"
        enterKeyHint="go"
        inputStyle={isLong ? styles.longCode : styles.code}
        onSubmitEditing={() => void handleSubmit()}
      />
      <WriteError error={verify.formError} onRetry={handleSubmit} />
      <WriteError error={limit ? null : resend.error} onRetry={resend.retry} />
      <Button label={verify.isPending ? "Signing in…" : "Sign in"} busy={verify.isPending} onPress={handleSubmit} />
      <View style={styles.others}>
        <Button label="Change e-mail" variant="plain" size="sm" onPress={onBack} />
        <Button
          label="Send again"
          variant="plain"
          size="sm"
          busy={resend.isPending}
          onPress={() => resend.mutate({ body: { email }, ...sending })}
        />
      </View>
    </WelcomeCard>
  );
}

const styles = StyleSheet.create({
  or: { flexDirection: "row", alignItems: "center", gap: 12, marginVertical: -4 },
  rule: { flex: 1 },
  code: { fontSize: 22, fontWeight: "700", letterSpacing: 8, textAlign: "center" },
  longCode: { fontSize: 17, fontWeight: "700", textAlign: "center" },
  have: { marginVertical: -8 },
  others: { flexDirection: "row", flexWrap: "wrap", justifyContent: "center", marginVertical: -8 },
});

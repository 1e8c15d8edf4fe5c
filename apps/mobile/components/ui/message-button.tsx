import type { CompanyBrief, Subject } from "@larder/contract";
import type { ComponentProps, ReactElement } from "react";
import { openConversation } from "@/src/lib/conversation-links";
import { Button } from "./button";

type Look = Pick<ComponentProps<typeof Button>, "variant" | "style">;
type Props = Look & { company: Pick<CompanyBrief, "id" | "name">; about?: Subject };

/** Opens the conversation with a company. */
export function MessageButton({ company, about, variant = "wash", style }: Props): ReactElement {
  return (
    <Button
      label="Message"
      spokenLabel={`Message ${company.name}`}
      icon="message-circle"
      variant={variant}
      size="sm"
      onPress={() => openConversation(company.id, about)}
      style={style}
    />
  );
}

import type { Subject } from "@larder/contract";
import type { ReactElement } from "react";
import { LinkedText } from "@/components/ui/linked-text";
import { Text } from "@/components/ui/text";
import { sendStatusLabels, UnsentActions } from "@/src/features/composer";
import { AttachmentGrid } from "@/src/features/media";
import { reportProblem } from "@/src/lib/conversation-links";
import { messageDrafts, problemDrafts } from "../message-drafts";
import { messageOutbox, type UnsentMessage } from "../message-outbox";
import { useSubjectCard } from "../use-subject-card";
import { Bubble, ProblemCallout } from "./bubble";
import { SubjectLink } from "./subject-link";

function edit({ to: { companyId, about, commentId, problems }, ...content }: UnsentMessage): void {
  if (about && problems) {
    problemDrafts.append(about.id, { ...content, context: problems });
    reportProblem(about.id);
  } else {
    messageDrafts.append(companyId, { ...content, context: about && { about, commentId } });
  }
}

/** A message that is on its way, waits for the connection, or was refused. */
export function UnsentView({ unsent }: { unsent: UnsentMessage }): ReactElement {
  const { to, text, attachments, products } = unsent;
  const status = messageOutbox.useStatus(unsent);
  // One that only waits for the connection asks nothing of the user.
  const objected = messageOutbox.useReason(unsent) !== null;
  const actions = <UnsentActions outbox={messageOutbox} item={unsent} noun="message" align="right" onEdit={edit} />;
  return (
    <Bubble
      ours
      footnote={sendStatusLabels[status]}
      holds={attachments.length > 0 ? "photos" : undefined}
      options={status === "waiting" && !objected ? actions : null}
      below={objected ? actions : null}
    >
      {to.about ? <UnsentSubject about={to.about} /> : null}
      <ProblemCallout problems={to.problems} />
      <AttachmentGrid attachments={attachments} />
      {text ? <LinkedText text={text} selectable /> : null}
      {products.map(({ id, name }) => (
        <Text key={id} variant="bold">
          {name}
        </Text>
      ))}
    </Bubble>
  );
}

function UnsentSubject({ about }: { about: Subject }): ReactElement {
  return <SubjectLink subject={useSubjectCard(about)} />;
}

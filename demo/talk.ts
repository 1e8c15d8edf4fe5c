import { api, type Subject } from "@larder/contract";
import type { Created } from "./founding";
import type { Timeline } from "./timeline";
import { cratePicture, postPicture } from "./pictures";
import { questions, stories, type Story, type Talk } from "./stories";

const hoursBetweenLines = 0.2;

/** The speakers are members of the two companies. The first line is about `about`. */
function planMessages(
  timeline: Timeline,
  { members }: Created,
  about: Subject | null,
  [customerId, supplierId]: [string, string],
  lines: Talk["lines"],
  hoursAgo: number,
): void {
  lines.forEach(([speaker, text], step) =>
    timeline.at(hoursAgo - step * hoursBetweenLines, () => {
      const member = members.named(speaker);
      const companyId = member.companyId === supplierId ? customerId : supplierId;
      return timeline.call(member, api.sendMessage, {
        params: { companyId },
        body: { text, about: step === 0 ? about : null },
      });
    }),
  );
}

function firstCompanyId({ members }: Created, [[speaker]]: Talk["lines"]): string {
  return members.named(speaker).companyId;
}

function planThread(timeline: Timeline, { members }: Created, id: string, talk: Talk, hoursAgo: number): void {
  const [[opener, text], ...replies] = talk.lines;
  timeline.at(hoursAgo, async () => {
    const first = await timeline.call(members.named(opener), api.addComment, { params: { id }, body: { text } });
    replies.forEach(([speaker, reply], step) =>
      timeline.at(hoursAgo - (step + 1) * hoursBetweenLines, () =>
        timeline.call(members.named(speaker), api.addComment, {
          params: { id },
          body: { text: reply, parentId: first.id },
        }),
      ),
    );
    if (talk.privateReply) {
      const [speaker, reply] = talk.privateReply;
      timeline.at(hoursAgo - hoursBetweenLines, () =>
        timeline.call(members.named(speaker), api.sendMessage, {
          params: members.named(opener),
          body: { text: reply, about: { type: "post", id }, commentId: first.id },
        }),
      );
    }
  });
}

async function publish(timeline: Timeline, created: Created, story: Story, turn: number): Promise<void> {
  const { text, hoursAgo, pictures = [], products = [], talks = [] } = story;
  const author = created.members.named(story.supplier);
  const media = [];
  for (const [alt, ...icons] of pictures) {
    media.push({ ...(await timeline.upload(author, postPicture(icons, turn + media.length))), alt });
  }
  const productIds = products.map((name) => created.products.named(name).id);
  const { id } = await timeline.call(author, api.createPost, { body: { text, media, productIds } });
  if (story.pinned) {
    await timeline.call(author, api.pinPost, { params: { id }, body: { pinned: true } });
  }
  Object.entries(story.reactions).forEach(([name, kind], step) =>
    timeline.at(hoursAgo - (step + 1) * hoursBetweenLines, () =>
      timeline.call(created.members.named(name), api.setReaction, { params: { id }, body: { kind } }),
    ),
  );
  talks.forEach((talk, step) => {
    const start = hoursAgo - (step + 1) / 2;
    if (talk.private) {
      planMessages(
        timeline,
        created,
        { type: "post", id },
        [firstCompanyId(created, talk.lines), author.companyId],
        talk.lines,
        start,
      );
    } else {
      planThread(timeline, created, id, talk, start);
    }
  });
}

/** Trattoria Sole's last delivery from the dairy comes one tub short, and they settle it. */
function planShortDelivery(timeline: Timeline, created: Created): void {
  const hoursAgo = 25;
  timeline.at(hoursAgo, async () => {
    const [chef, dairy] = [created.members.named("Giulia"), created.members.named("dairy")];
    const { items } = await timeline.call(chef, api.listOrders, { query: { filter: "delivered" } });
    const id = items.find(({ supplier }) => supplier.id === dairy.companyId)?.id ?? "";
    await timeline.call(chef, api.sendMessage, {
      params: { companyId: dairy.companyId },
      body: {
        text: "Only three tubs in the crate, and we are full tonight.",
        about: { type: "order", id },
        problems: [{ productId: created.products.named("Burrata 8 × 125 g").id, kind: "short", quantity: 1 }],
        media: [await timeline.upload(chef, cratePicture("dumpling", 3), { private: true })],
      },
    });
    const answers: Talk["lines"] = [
      ["Elena", "Sorry, Giulia. It is still on the van, and will be with you by four."],
      ["Giulia", "Perfect, thank you."],
    ];
    planMessages(timeline, created, null, [chef.companyId, dairy.companyId], answers, hoursAgo - hoursBetweenLines);
  });
}

/** Plans the posts with their reactions and threads, the questions about products, and a short delivery. */
export function planConversations(timeline: Timeline, created: Created): void {
  stories.forEach((story, turn) => timeline.at(story.hoursAgo, () => publish(timeline, created, story, turn)));
  planShortDelivery(timeline, created);
  for (const { product, hoursAgo, lines } of questions) {
    timeline.at(hoursAgo, async () => {
      const { id, supplierId } = created.products.named(product);
      planMessages(
        timeline,
        created,
        { type: "product", id },
        [firstCompanyId(created, lines), supplierId],
        lines,
        hoursAgo,
      );
    });
  }
}

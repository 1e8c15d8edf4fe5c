import { api } from "@larder/contract";
import fc from "fast-check";
import { expect, test } from "vitest";
import { marketWithPost, messagesOf, on, say, tryToWrite, withCompany, write } from "./feed";
import { startTestServer } from "./test-server";

const server = await startTestServer();
const waiting = async (supplier) =>
  (await supplier.all(api.listNeedsReply, { query: { limit: 1 } })).map((each) =>
    (each.comments ?? each.messages).map(({ text }) => text),
  );

test("the team shares one list of conversations and comments, longest waiting first", async () => {
  const { dairy, chef, rival, post } = await marketWithPost(server);
  const staff = await server.colleague(dairy, "staff");
  const first = await say(chef, post, "First");
  await write(rival, dairy, "Second");
  const again = await say(chef, post, "Anyone?", { parentId: first.id });
  expect(await staff.call(api.listNeedsReply)).toMatchObject({
    count: 2,
    items: [
      {
        kind: "comment",
        customer: { name: "Trattoria Sole" },
        waitingSince: first.createdAt,
        comments: [first, again],
        post: { title: post.text },
      },
      { kind: "conversation", customer: { name: "Osteria Luna" }, messages: [{ text: "Second" }] },
    ],
  });
  expect((await rival.call(api.getConversation, withCompany(dairy))).waitingSince).toBeNull();

  await say(staff, post, "Here", { parentId: again.id });
  await say(chef, post, "One more thing", { parentId: first.id });
  expect(await waiting(dairy)).toEqual([["Second"], ["One more thing"]]);
  await write(staff, rival, "Here too");
  expect(await waiting(dairy)).toEqual([["One more thing"]]);
});

test("answering one customer in a thread leaves another waiting", async () => {
  const { dairy, chef, rival, post } = await marketWithPost(server);
  const first = await say(chef, post, "Raw milk?");
  const second = await say(rival, post, "Delivered on Mondays?", { parentId: first.id });
  expect(await waiting(dairy)).toEqual([["Raw milk?"], ["Delivered on Mondays?"]]);
  await say(dairy, post, "It is", { parentId: first.id, seenThrough: second.position });
  expect(await waiting(dairy)).toEqual([["Delivered on Mondays?"]]);
});

test("a question that arrives while staff type, or before they tap Done, keeps waiting", async () => {
  const { dairy, chef, post } = await marketWithPost(server);
  const [comment, message] = [await say(chef, post, "Raw milk?"), await write(chef, dairy, "Any burrata?")];
  const unseen = await say(chef, post, "From which farm?", { parentId: comment.id });
  await write(chef, dairy, "And the invoice?");
  await say(dairy, post, "It is", { parentId: comment.id });
  await write(dairy, chef, "Yes", { seenThrough: message.position });
  await dairy.call(api.markThreadDone, on(comment));
  await dairy.call(api.markConversationDone, { ...withCompany(chef), body: { seenThrough: message.position } });
  expect(await waiting(dairy)).toEqual([["From which farm?"], ["And the invoice?"]]);

  await dairy.call(api.markThreadDone, on(unseen));
  await dairy.call(api.markConversationDone, withCompany(chef));
  expect(await waiting(dairy)).toEqual([]);
});

test("a private reply clears that comment alone, and cannot go to another customer", async () => {
  const { dairy, chef, rival, post } = await marketWithPost(server);
  const comment = await say(chef, post, "Price?");
  await say(rival, post, "And for us?", { parentId: comment.id });
  await write(chef, dairy, "Where is my invoice?");
  const reply = { text: "17 for you", about: { type: "post", id: post.id }, commentId: comment.id };
  expect((await tryToWrite(dairy, rival, reply)).status).toBe(422);
  expect([await messagesOf(rival, dairy), (await waiting(dairy)).length]).toEqual([[], 3]);
  await tryToWrite(dairy, chef, reply);
  expect(await waiting(dairy)).toEqual([["And for us?"], ["Where is my invoice?"]]);
});

test("after any run of questions, answers and deletions, exactly the unanswered ones wait", async () => {
  const step = fc.record({
    act: fc.constantFrom("ask", "ask", "ask", "answer", "done", "delete"),
    who: fc.nat(1),
    place: fc.nat(2),
    pick: fc.nat(),
  });
  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 12, maxLength: 20 }), async (steps) => {
      const { dairy, chef, rival, post } = await marketWithPost(server);
      // The conversation, then two threads.
      const places = [null, await say(dairy, post, "Ask away"), await say(dairy, post, "Or here")];
      let open = [];
      for (const [turn, { act, who, place, pick }] of steps.entries()) {
        const [customer, thread, target] = [[chef, rival][who], places[place], open[pick % open.length]];
        if (act === "ask" || !target) {
          const made = await (thread
            ? say(customer, post, `${turn}`, { parentId: thread.id })
            : write(customer, dairy, `${turn}`));
          open.push({ ...made, customer, thread, group: `${who} ${place}` });
        } else if (act === "delete") {
          await target.customer.call(target.thread ? api.deleteComment : api.deleteMessage, on(target));
          open = open.filter((each) => each !== target);
        } else {
          const body = { text: "Yes", parentId: target.id, seenThrough: target.position };
          const routes = target.thread
            ? [api.addComment, api.markThreadDone]
            : [api.sendMessage, api.markConversationDone];
          const params = { id: act === "done" ? target.id : post.id, companyId: target.companyId };
          const route = routes[act === "done" ? 1 : 0];
          await dairy.call(route, { params, body: route.body && body });
          open = open.filter((each) => each.group !== target.group || each.position > target.position);
        }
      }
      const groups = [...new Set(open.map(({ group }) => group))];
      const expected = groups.map((group) =>
        open
          .filter((each) => each.group === group)
          .map(({ text }) => text)
          .slice(0, 5),
      );
      expect(await waiting(dairy)).toEqual(expected);
      expect((await dairy.call(api.listNeedsReply)).count).toBe(groups.length);
    }),
    { seed: 11, numRuns: 12 },
  );
});

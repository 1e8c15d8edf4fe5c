import { api, sizedUrl } from "@larder/contract";
import { expect, test } from "vitest";
import { hour } from "../src/platform/clock";
import { bothSides, gatherCallers } from "./callers";
import { fileForm } from "./client";
import { marketWithPost, messagesOf, on, publish, tryToWrite, withCompany, write } from "./feed";
import { startTestServer } from "./test-server";
import { listProduct } from "./trade";
import { plainImage, uploadImage, uploadVideo } from "./uploads";

const server = await startTestServer();
const statusOf = async (url) => (await fetch(server.url + url)).status;

async function uploadPrivately(member) {
  return member.call(api.uploadMedia, {
    query: { private: true },
    body: fileForm(await plainImage().jpeg().toBuffer(), "a.jpg"),
  });
}

test("of every kind of caller, only the two companies' members get an address that opens", async () => {
  const { dairy, chef } = await marketWithPost(server);
  const callers = await gatherCallers({ server, customer: chef, supplier: dairy });
  await write(chef, dairy, "", { media: [await uploadPrivately(chef)] });
  const opened = [];
  for (const [who, caller] of Object.entries(callers)) {
    const { body } = await caller.attempt(api.listMessages, withCompany(/supplier/i.test(who) ? chef : dairy));
    const url = body.items?.[0]?.media[0].url;
    opened.push(
      ...(url && (await statusOf(url)) === 200 && (await statusOf(sizedUrl(url, "small"))) === 200 ? [who] : []),
    );
  }
  expect(opened).toEqual(bothSides);
});

test.each([uploadPrivately, uploadImage])(
  "a sent photo's path is not enough, however it is spelt (%#)",
  async (upload) => {
    const { dairy, chef, rival } = await marketWithPost(server);
    const [{ url: path }, other] = [await upload(chef), await upload(chef)];
    expect(await statusOf(path)).toBe(upload === uploadPrivately ? 404 : 200);
    const [{ url }] = (await write(chef, dairy, "", { media: [{ url: path }, other] })).media;
    const [name, query] = [path.slice("/media/".length), new URL(url, server.url).search];
    for (const attempt of [
      path,
      sizedUrl(path, "small"),
      sizedUrl(path, "medium"),
      `/media//${name}`,
      `/media/%${name.charCodeAt(0).toString(16)}${name.slice(1)}`,
      other.url + query,
      url.replace(chef.userId, rival.userId).replace(chef.companyId, rival.companyId),
      url.replace("until=", "until=9"),
      url.slice(0, -1),
    ]) {
      expect(await statusOf(attempt), attempt).toBe(404);
    }
    const opened = await fetch(server.url + url);
    expect([opened.status, opened.headers.get("cache-control")]).toEqual([200, "private, max-age=1800"]);
  },
);

test("an address, in an event too, ends with its reader's membership, within the hour, or with the message", async () => {
  const { dairy, chef } = await marketWithPost(server);
  const staff = await server.colleague(dairy, "staff");
  const line = await staff.listen();
  const message = await write(chef, dairy, "", { media: [await uploadPrivately(chef)] });
  await expect.poll(() => line.heard("message:new")).toHaveLength(1);
  const [staffs, chefs] = [line.heard("message:new")[0], message].map(({ media }) => media[0].url);
  expect(await statusOf(staffs)).toBe(200);
  await dairy.call(api.endMembership, { params: { id: staff.membershipId } });
  expect([await statusOf(staffs), await statusOf(chefs)]).toEqual([404, 200]);

  server.advance(hour);
  const renewed = (await messagesOf(chef, dairy))[0].media[0].url;
  expect([await statusOf(chefs), await statusOf(renewed)]).toEqual([404, 200]);
  await chef.call(api.deleteMessage, on(message));
  await server.settle();
  expect(await statusOf(renewed)).toBe(404);
});

test("a private photo is never published, and a public picture is never taken private", async () => {
  const { dairy, chef, post } = await marketWithPost(server);
  const [received] = (await write(chef, dairy, "", { media: [await uploadImage(chef)] })).media;
  const [unsent, sent, shown] = [await uploadPrivately(dairy), await uploadImage(dairy), await uploadImage(dairy)];
  await write(dairy, chef, "", { media: [sent] });
  const product = await listProduct(dairy);
  for (const url of [unsent.url, sent.url, received.url.split("?")[0]]) {
    for (const [route, target, body] of [
      [api.updatePost, post, { media: [{ url }] }],
      [api.addComment, post, { media: [{ url }] }],
      [api.updateProduct, product, { imageUrls: [url] }],
      [api.updateCompany, dairy.company, { logoUrl: url }],
      [api.updateMe, dairy.user, { avatarUrl: url }],
    ]) {
      expect(await dairy.attempt(route, { ...on(target), body })).toMatchObject({
        status: 422,
        body: { missingUrls: [url] },
      });
    }
    expect(await statusOf(url)).toBe(404);
  }

  await publish(dairy, "Wheels", { media: [shown] });
  for (const file of [shown, await uploadVideo(dairy), await uploadImage(chef)]) {
    expect((await tryToWrite(dairy, chef, { media: [file] })).status).toBe(422);
  }
  expect(await statusOf(shown.url)).toBe(200);
});

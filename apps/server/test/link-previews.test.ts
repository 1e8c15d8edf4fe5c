import { api, sharePath } from "@larder/contract";
import { expect, test } from "vitest";
import { marketWithPost, noticesOf, on, publish, say } from "./feed";
import { startTestServer } from "./test-server";
import { follow } from "./trade";
import { uploadImage } from "./uploads";

const server = await startTestServer();

async function open(kind, id) {
  const response = await fetch(server.url + sharePath(kind, id));
  return { status: response.status, page: await response.text() };
}

test("signed out, a link shows only the supplier's name, logo and description, and leads to both apps", async () => {
  const dairy = await server.supplier("Alpine Dairy");
  const [logo, picture] = [await uploadImage(dairy), await uploadImage(dairy)];
  await dairy.call(api.updateCompany, {
    ...on(dairy.company),
    body: { logoUrl: logo.url, description: "Raw-milk cheese" },
  });
  const post = await publish(dairy, "Trade only", { media: [picture] });

  for (const [kind, id, screen] of [
    ["post", post.id, `posts/${post.id}`],
    ["supplier", dairy.companyId, `suppliers/${dairy.companyId}?invited=1`],
  ]) {
    const { status, page } = await open(kind, id);
    expect(status).toBe(200);
    expect(page).toContain('<meta property="og:title" content="Alpine Dairy" />');
    expect(page).toContain(`<meta property="og:image" content="${server.url}${logo.url}" />`);
    expect(page).toContain('<p class="description">Raw-milk cheese</p>');
    expect(page).toContain(`href="larder://${screen}"`);
    expect(page).toContain(`href="/${screen}"`);
    expect(page).not.toMatch(new RegExp(`Trade only|Via Roma|${picture.url.slice(7, 39)}|<script|style=`));
  }
});

test("markup stays text in the preview, the API and notifications", async () => {
  const markup = `"><script>alert('$&')</script>`;
  const [dairy, chef] = [await server.supplier(markup), await server.customer()];
  await dairy.call(api.updateCompany, { ...on(dairy.company), body: { description: markup } });
  await follow(chef, dairy);
  const post = await publish(dairy, markup);
  await server.settle();

  const { page } = await open("post", post.id);
  expect(page).not.toContain("<script");
  expect(page).toContain("<h1>&quot;&gt;&lt;script&gt;alert(&#39;$&amp;&#39;)&lt;/script&gt;</h1>");
  expect([post.text, (await say(chef, post, markup)).text]).toEqual([markup, markup]);
  expect(await noticesOf(chef)).toMatchObject([{ title: `New post from ${markup}`, body: markup }]);
});

test("a deleted post says so, and no link names a customer", async () => {
  const { dairy, chef, post } = await marketWithPost(server);
  await dairy.call(api.deletePost, on(post));
  expect(await open("post", post.id)).toEqual({ status: 404, page: expect.stringContaining("This post was deleted") });
  for (const [kind, id] of [
    ["supplier", chef.companyId],
    ["post", dairy.companyId],
    ["post", "%3Cb%3E"],
  ]) {
    expect(await open(kind, id)).toEqual({ status: 404, page: expect.stringContaining(`This ${kind} was not found`) });
  }
});

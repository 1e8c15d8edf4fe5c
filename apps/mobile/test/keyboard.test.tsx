import { api } from "@larder/contract";
import { screen } from "@testing-library/react-native";
import { KeyboardAvoidingView, ScrollView } from "react-native";
import { openMarket } from "../../server/test/trade";
import { cast, openApp } from "./app";

/** The keyboard shortens the page, and iOS then scrolls to a multi-line field only if that does not scroll by itself. */
async function placeOf(label: string | RegExp) {
  const input = await screen.findByLabelText(label);
  const around = [];
  for (let node = input.parent; node; node = node.parent) {
    around.push(node.type);
  }
  return {
    multiline: input.props.multiline,
    abovePadding: around.includes(KeyboardAvoidingView),
    inPage: around.includes(ScrollView),
    scrolls: input.props.scrollEnabled !== false,
  };
}

test("a page's multi-line field leaves scrolling to the page", async () => {
  await openApp(await cast.supplier(), "/posts/new");
  expect(await placeOf("Text")).toEqual({ multiline: true, abovePadding: true, inPage: true, scrolls: false });
});

test("the composers need no scrolling to: they stand under the list, where the keyboard pushes them up", async () => {
  const { supplier, buyer } = await openMarket(cast);
  const post = await supplier.call(api.createPost, { body: { text: "New in" } });
  for (const page of [`/conversations/${supplier.companyId}`, `/posts/${post.id}`]) {
    await openApp(buyer, page);
    expect(await placeOf(/^Write a/)).toEqual({ multiline: true, abovePadding: true, inPage: false, scrolls: true });
  }
});

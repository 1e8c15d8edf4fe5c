import { EventEmitter } from "node:events";
import { readFileSync } from "node:fs";
import path from "node:path";
import { api, sharePath } from "@larder/contract";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { File } from "expo-file-system";
import { ImageManipulator } from "expo-image-manipulator";
import * as ImagePicker from "expo-image-picker";
import { createVideoPlayer, useVideoPlayer } from "expo-video";
import { Linking, Platform, Share } from "react-native";
import { fireGestureHandler, getByGestureTestId } from "react-native-gesture-handler/jest-utils";
import { fileForm } from "../../server/test/client";
import { publish } from "../../server/test/feed";
import { listProduct } from "../../server/test/trade";
import { cast, fill, openApp, press, restartApp, signInByCode } from "./app";

jest.mock("expo-image-picker", () => ({
  ...jest.requireActual("expo-image-picker"),
  requestMediaLibraryPermissionsAsync: jest.fn(),
  launchImageLibraryAsync: jest.fn(),
  requestCameraPermissionsAsync: jest.fn(),
  launchCameraAsync: jest.fn(),
}));
jest.mock("expo-image-manipulator", () => ({
  ImageManipulator: { manipulate: jest.fn() },
  SaveFormat: { JPEG: "jpeg" },
}));
jest.mock("expo-file-system", () => ({ File: jest.fn(), UploadType: { MULTIPART: 1 } }));

const picture = path.join(__dirname, "../assets/logo.png");
const video = path.join(__dirname, "../../server/test/fixtures/portrait-located.mov");

let phone: { resized: unknown[]; uploaded: string[]; lineDown: boolean; filesKept: boolean };

/** A decoded 4032 by 3024 photo that saves as a real file. */
function manipulate() {
  const size = { width: 4032, height: 3024 };
  const context = {
    resize(wanted) {
      phone.resized.push(wanted);
      return context;
    },
    renderAsync: async () => ({ ...size, saveAsync: async () => ({ ...size, uri: picture }), release() {} }),
    release() {},
  };
  return context;
}

/** The system's uploader: sends the file from disk to the real server. */
function fileAt(uri: string) {
  async function upload(url, { headers, fieldName, onProgress }) {
    expect(fieldName).toBe("file");
    if (phone.lineDown) {
      throw new Error("The network connection was lost.");
    }
    onProgress({ bytesSent: 1, totalBytes: 2 });
    const answer = await fetch(url, { method: "POST", headers, body: fileForm(readFileSync(uri), path.basename(uri)) });
    phone.uploaded.push(uri);
    return { status: answer.status, body: await answer.text() };
  }
  return { exists: phone.filesKept, upload };
}

function libraryGives(...assets) {
  jest.mocked(ImagePicker.launchImageLibraryAsync).mockResolvedValueOnce({ canceled: false, assets });
}

beforeEach(() => {
  phone = { resized: [], uploaded: [], lineDown: false, filesKept: true };
  jest.mocked(ImagePicker.launchImageLibraryAsync).mockReset();
  jest.mocked(ImagePicker.requestMediaLibraryPermissionsAsync).mockResolvedValue({ granted: true });
  jest.mocked(ImageManipulator.manipulate).mockImplementation(manipulate);
  jest.mocked(File).mockImplementation(fileAt);
});

test("pictures are shrunk and uploaded, a failed one is retried, and the draft outlives a restart", async () => {
  const dairy = await cast.supplier();
  await openApp(dairy, "/posts/new");
  await fill("Text", "This morning's wheels");
  libraryGives({ uri: "file:///first.heic" });
  await press("Add pictures");
  await waitFor(() => expect(phone.uploaded).toHaveLength(1));
  await waitFor(() => expect(screen.queryByLabelText("Uploading picture 1")).toBeNull());

  phone.lineDown = true;
  libraryGives({ uri: "file:///second.heic" });
  await press("Add pictures");
  await press("Retry picture 2");
  await screen.findByText("Could not upload picture 2");
  expect(ImagePicker.launchImageLibraryAsync).toHaveBeenLastCalledWith(expect.objectContaining({ selectionLimit: 5 }));
  expect(phone.resized).toEqual([{ width: 1600 }, { width: 1600 }]);

  phone.lineDown = false;
  restartApp("/posts/new");
  await press("Publish");
  await screen.findByText(/^No comments yet/);
  expect(await dairy.all(api.getFeed)).toMatchObject([
    { text: "This morning's wheels", media: [{ kind: "image" }, { kind: "image" }] },
  ]);
  expect(phone.uploaded).toHaveLength(2);
});

test("a photo is taken for a message, and a refused camera leads to Settings", async () => {
  const [dairy, chef] = [await cast.supplier(), await cast.customer()];
  await openApp(chef, `/conversations/${dairy.companyId}`);
  jest.mocked(ImagePicker.requestCameraPermissionsAsync).mockResolvedValueOnce({ granted: false });
  await press("Open camera");
  await screen.findByText("Allow access to the camera");
  await press("Not now");
  expect(ImagePicker.launchCameraAsync).not.toHaveBeenCalled();

  jest.mocked(ImagePicker.requestCameraPermissionsAsync).mockResolvedValueOnce({ granted: true });
  jest.mocked(ImagePicker.launchCameraAsync).mockResolvedValueOnce({ assets: [{ uri: "file:///crate.jpg" }] });
  await press("Open camera");
  await waitFor(() => expect(phone.uploaded).toHaveLength(1));
  await press("Send");
  const received = () => dairy.all(api.listMessages, { params: { companyId: chef.companyId } });
  await waitFor(async () => expect(await received()).toMatchObject([{ media: [{ kind: "image" }] }]));
});

test("a file that the system has cleared is named, and nothing is published without it", async () => {
  const dairy = await cast.supplier();
  await openApp(dairy, "/posts/new");
  phone.filesKept = false;
  libraryGives({ uri: "file:///first.heic" });
  await press("Add pictures");
  await screen.findByText(/no longer on this device/);
  await press("Publish");
  await screen.findByText(/^Nothing was published/);
  expect(await dairy.all(api.getFeed)).toEqual([]);
});

test("a video is asked for as H.264, checked against the limits, and sent with its still", async () => {
  const release = jest.fn();
  jest
    .mocked(createVideoPlayer)
    .mockReturnValue({ replaceAsync: async () => {}, generateThumbnailsAsync: async () => [{}], release });
  const dairy = await cast.supplier();
  await openApp(dairy, "/posts/new");

  libraryGives({ uri: video, duration: 75_000, fileSize: 1_000 });
  await press("Add a video");
  await screen.findByText("That video is 75 seconds long. Trim it to 60 or less.");
  libraryGives({ uri: video, duration: 30_000, fileSize: 58 * 1024 * 1024 });
  await press("Add a video");
  await screen.findByText(/^That video is 58 MB, and the limit is 50\. About 25 seconds of it would fit\./);
  libraryGives({ uri: video, duration: 90_000, fileSize: 150 * 1024 * 1024 });
  await press("Add a video");
  await screen.findByText(/About 30 seconds of it would fit/);
  expect(phone.uploaded).toEqual([]);

  libraryGives({ uri: video, duration: 60_000, fileSize: 1_000, mimeType: "video/quicktime" });
  await press("Add a video");
  await screen.findByLabelText("Edit video");
  await press("Publish");
  await screen.findByLabelText("Play video");
  expect(ImagePicker.launchImageLibraryAsync).toHaveBeenLastCalledWith(
    expect.objectContaining({ mediaTypes: ["videos"], videoExportPreset: ImagePicker.VideoExportPreset.H264_960x540 }),
  );
  expect((await dairy.all(api.getFeed))[0].media).toMatchObject([{ kind: "video", stillUrl: expect.any(String) }]);
  expect(release).toHaveBeenCalled();
});

test("a video that the phone has no decoder for is paused, and says why", async () => {
  const events = new EventEmitter();
  const player = {
    status: "loading",
    play: jest.fn(),
    pause: jest.fn(),
    addListener(name, listener) {
      events.on(name, listener);
      return { remove: () => events.off(name, listener) };
    },
  };
  const loadTracks = (...supported: boolean[]) =>
    act(
      () => void events.emit("sourceLoad", { availableVideoTracks: supported.map((isSupported) => ({ isSupported })) }),
    );
  jest.mocked(useVideoPlayer).mockReturnValue(player);
  const dairy = await cast.supplier();
  const stored = await dairy.call(api.uploadMedia, { body: fileForm(readFileSync(video), "vat.mov") });
  const post = await publish(dairy, "From the vat", { media: [stored] });
  await openApp(dairy, `/posts/${post.id}`);
  await press("Play video");
  const message = "This phone cannot play the video's format.";

  loadTracks();
  expect(screen.queryByText(message)).toBeNull();
  loadTracks(false, true);
  expect(screen.queryByText(message)).toBeNull();
  expect([player.play.mock.calls.length, player.pause.mock.calls.length]).toEqual([1, 0]);

  loadTracks(false);
  expect(screen.getByRole("alert")).toHaveTextContent(message);
  expect(player.pause).toHaveBeenCalled();
});

test.each(["Add pictures", "Add a video"])(
  "%s asks for access on iOS alone, and a refusal links to the settings",
  async (label) => {
    jest.mocked(ImagePicker.requestMediaLibraryPermissionsAsync).mockResolvedValue({ granted: false });
    const openSettings = jest.spyOn(Linking, "openSettings").mockReset().mockResolvedValue();
    await openApp(await cast.supplier(), "/posts/new");
    await fill("Text", "Still here");
    libraryGives();
    await press(label);
    if (Platform.OS === "ios") {
      await press("Open settings");
      expect(openSettings).toHaveBeenCalledTimes(1);
      expect(ImagePicker.launchImageLibraryAsync).not.toHaveBeenCalled();
    } else {
      await waitFor(() => expect(ImagePicker.launchImageLibraryAsync).toHaveBeenCalled());
      expect(ImagePicker.requestMediaLibraryPermissionsAsync).not.toHaveBeenCalled();
    }
    expect(screen.getByLabelText("Text")).toHaveDisplayValue("Still here");
  },
);

test("Publish waits for the picker and for shrinking", async () => {
  const dairy = await cast.supplier();
  await openApp(dairy, "/posts/new");
  await fill("Text", "Not without its picture");
  let answer;
  jest.mocked(ImagePicker.launchImageLibraryAsync).mockReturnValueOnce(new Promise((resolve) => (answer = resolve)));
  await press("Add pictures");
  await screen.findByText("Preparing…");
  expect(screen.getByRole("button", { name: "Publish" })).toBeDisabled();

  answer({ canceled: false, assets: [{ uri: "file:///large.heic" }] });
  await press("Publish");
  await screen.findByText(/^No comments yet/);
  expect((await dairy.all(api.getFeed))[0].media).toHaveLength(1);
});

test("a comment carries a photo, and a reply shows its product", async () => {
  const [dairy, chef] = [await cast.supplier(), await cast.customer()];
  const product = await listProduct(dairy);
  const params = { id: (await dairy.call(api.createPost, { body: { text: "Ask away" } })).id };
  await openApp(chef, `/posts/${params.id}`);
  await screen.findByText("Everyone can read this");
  libraryGives({ uri: "file:///crate.heic" });
  await press("Add photos");
  await screen.findByLabelText("Remove picture 1");
  await press("Send");
  await screen.findByLabelText("Picture");

  const [comment] = await dairy.all(api.listComments, { params });
  await dairy.call(api.addComment, { params, body: { parentId: comment.id, productIds: [product.id] } });
  await screen.findByLabelText("Add Burrata to cart");
  expect(comment.media).toMatchObject([{ kind: "image" }]);
});

test("an editor says when the post was changed meanwhile", async () => {
  const dairy = await cast.supplier();
  const params = { id: (await dairy.call(api.createPost, { body: { text: "Tomme at 61" } })).id };
  await openApp(dairy, `/posts/${params.id}/edit`);
  await fill("Text", "Tomme at 61, from Monday");
  await dairy.call(api.updatePost, { params, body: { text: "Tomme at 16" } });
  await press("Discard my draft");
  expect(screen.getByLabelText("Text")).toHaveDisplayValue("Tomme at 16");
});

test("a picture can be zoomed", async () => {
  const dairy = await cast.supplier();
  const stored = await dairy.call(api.uploadMedia, { body: fileForm(readFileSync(picture), "logo.png") });
  const post = await dairy.call(api.createPost, { body: { media: [stored] } });
  await openApp(dairy, `/posts/${post.id}`);
  await screen.findByText("0 companies");
  await press("Picture");
  if (Platform.OS === "ios") {
    expect(screen.UNSAFE_getAllByProps({ maximumZoomScale: 4 })).not.toEqual([]);
  } else {
    act(() => fireGestureHandler(getByGestureTestId("pinch"), [{ scale: 1 }, { scale: 1 }, { scale: 2 }]));
    expect(screen.getByTestId("zoomed")).toHaveStyle({
      transform: [{ translateX: 0 }, { translateY: 0 }, { scale: 2 }],
    });
    // Gestures take their new callbacks in a microtask.
    await act(async () =>
      fireEvent(screen.getByTestId("zoomed"), "layout", { nativeEvent: { layout: { width: 400, height: 800 } } }),
    );
    act(() =>
      fireGestureHandler(getByGestureTestId("pan"), [{ translationX: 0 }, { translationX: 0 }, { translationX: 900 }]),
    );
    expect(screen.getByTestId("zoomed")).toHaveStyle({
      transform: [{ translateX: 200 }, { translateY: 0 }, { scale: 2 }],
    });
    act(() => fireGestureHandler(getByGestureTestId("double-tap")));
    expect(screen.getByTestId("zoomed")).toHaveStyle({
      transform: [{ translateX: 0 }, { translateY: 0 }, { scale: 1 }],
    });
  }
});

test("Share hands a text link to the system's sheet", async () => {
  const share = jest.spyOn(Share, "share").mockResolvedValue({ action: "sharedAction" });
  const dairy = await cast.supplier("Alpine Dairy");
  const post = await dairy.call(api.createPost, { body: { text: "Only for the signed-in" } });
  await openApp(dairy, "/feed");
  await press("Share");
  expect(share).toHaveBeenCalledWith({
    message: `A post by Alpine Dairy on Larder\n${cast.url}${sharePath("post", post.id)}`,
  });
});

test("the shared page's link for the app opens the post, after signing in", async () => {
  const dairy = await cast.supplier();
  const chef = await cast.customer();
  const post = await dairy.call(api.createPost, { body: { text: "Opened by its link" } });
  const preview = await (await fetch(cast.url + sharePath("post", post.id))).text();
  const [link] = /larder:[^"]+/.exec(preview);
  expect(link).toBe(`${require("../app.json").expo.scheme}://posts/${post.id}`);

  // Launched as the system does it: the router asks Expo on iOS and React Native on Android.
  jest.spyOn(jest.requireMock("expo-linking"), "getLinkingURL").mockReturnValue(link);
  jest.spyOn(Linking, "getInitialURL").mockResolvedValue(link);
  const app = await openApp(null, null);
  await signInByCode(chef.email);
  await screen.findByText("Opened by its link");
  expect(app.getPathname()).toBe(`/posts/${post.id}`);

  await act(() => dairy.call(api.addComment, { params: { id: post.id }, body: { text: "Ask away" } }));
  await press(/^Reply to/);
  await fill("Write a public reply", "From a phone");
  await press("Send");
  await screen.findByText("2 comments");
});

test("a link that comes while the sign-in screen is open is followed afterwards", async () => {
  const dairy = await cast.supplier();
  const post = await dairy.call(api.createPost, { body: { text: "Opened while waiting" } });
  const listen = jest.spyOn(jest.requireMock("expo-linking"), "addEventListener");
  await openApp(null);
  await screen.findByLabelText("E-mail");
  await act(() => listen.mock.lastCall[1]({ url: `larder://posts/${post.id}` }));

  await signInByCode(dairy.email);
  await screen.findByText(/^No comments yet/);
  expect(screen.getByRole("button", { name: "Back" })).toBeOnTheScreen();
});

import { act, screen, waitFor } from "@testing-library/react-native";
import { Asset } from "expo-asset";
import { getDocumentAsync } from "expo-document-picker";
import { Directory, File, Paths } from "expo-file-system";
import { readAsStringAsync } from "expo-file-system/legacy";
import { shareAsync } from "expo-sharing";
import { deviceStore } from "@/lib/device/store";
import { keepFilesOfEvents } from "@/lib/files/cache";
import { shelf } from "@/lib/files/shelf";
import { go } from "@/lib/navigation";
import { endSession } from "@/lib/signIn";
import {
  answerCalls,
  EVENT,
  launchSignedIn,
  press,
  queuedRequests,
  receiveRows,
  rowOf,
  SERVER,
} from "../../../../../test/app";
import { socket } from "../../../../../test/socketDouble";

const mockInject = jest.fn();
jest.mock("react-native-webview", () => ({
  WebView: ({ ref, ...props }) => {
    const { createElement, useImperativeHandle } = require("react");
    useImperativeHandle(ref, () => ({ injectJavaScript: mockInject }));
    return createElement("WebView", props);
  },
}));
jest.mock("expo-sharing", () => ({ shareAsync: jest.fn() }));
jest.mock("expo-document-picker", () => ({ getDocumentAsync: jest.fn() }));

// Node's own does not take a file by its address.
globalThis.FormData = require("react-native/Libraries/Network/FormData").default;

const PDF = { mediaType: "application/pdf", extension: ".pdf", size: 10, visibleRoles: ["staff"] };
const keysOnDevice = async () => (await shelf.list()).map(({ key }) => key);
const expectKeys = (keys) => waitFor(async () => expect(await keysOnDevice()).toEqual(keys));

function fileAt(...path) {
  const file = new File(Paths.cache, ...path);
  file.create({ intermediates: true, overwrite: true });
  file.write("<html>");
  return file;
}

async function openDocs(role, documents) {
  await launchSignedIn({ role, rows: { documents } });
  await act(async () => socket.receive("connect"));
  await act(async () => go("docs"));
}

beforeEach(() => keepFilesOfEvents([]));

test("case 16: a pinned file is fetched, shown and shared, and every copy leaves with its row", async () => {
  const downloads = jest.spyOn(File, "downloadFileAsync");
  const asset = {
    downloaded: true,
    localUri: fileAt("viewer.html").uri,
    downloadAsync: async () => asset,
  };
  jest.spyOn(Asset, "fromModule").mockReturnValue(asset);
  const plan = rowOf("documents", { ...PDF, name: "Bühne", fileKey: "first", pinned: true });
  await openDocs("staff", [plan]);
  await expectKeys(["first"]);
  expect(downloads).toHaveBeenCalledWith(
    `${SERVER}/files/first`,
    expect.anything(),
    expect.objectContaining({ headers: { Authorization: expect.stringMatching(/^Bearer /) } }),
  );
  await receiveRows({
    documents: [rowOf("documents", { ...plan, fileKey: "second", revision: 2 })],
  });
  await expectKeys(["second"]);

  await press(/^Bühne/);
  const { props } = await screen.findByLabelText("Preview of Bühne");
  const say = (message) =>
    act(async () => props.onMessage({ nativeEvent: { data: JSON.stringify(message) } }));
  readAsStringAsync.mockResolvedValue("JVBERg==");
  await say({ kind: "ready" });
  await say({ kind: "read", id: 1, begin: 2, end: 6 });
  expect(readAsStringAsync).toHaveBeenCalledWith(expect.stringMatching(/second$/), {
    encoding: "base64",
    position: 2,
    length: 4,
  });
  expect(mockInject.mock.calls.flat()).toEqual([
    expect.stringContaining('"kind":"open","as":"pdf","size":10'),
    expect.stringContaining('"id":1,"bytes":"JVBERg=="'),
  ]);
  expect(props.onShouldStartLoadWithRequest({ url: "https://elsewhere.example" })).toBe(false);

  await press("Share");
  await waitFor(() => expect(shareAsync).toHaveBeenCalled());
  const [shared] = shareAsync.mock.lastCall;
  expect(decodeURI(shared)).toMatch(/outgoing\/Bühne\.pdf$/);
  expect(new File(shared).exists).toBe(true);

  await receiveRows({}, { documents: [{ id: plan.id, version: 1000 }] });
  await expectKeys([]);
  expect(new File(shared).exists).toBe(false);
  expect(screen.queryByText("Bühne")).toBeNull();
});

test("a replaced file stays until the device has saved the row that replaces it", async () => {
  const plan = rowOf("documents", { ...PDF, name: "Plan", fileKey: "first", pinned: true });
  await openDocs("staff", [plan]);
  await expectKeys(["first"]);
  let finishSaving;
  jest
    .spyOn(deviceStore, "saveEvent")
    .mockImplementationOnce(() => new Promise((resolve) => (finishSaving = resolve)));
  await receiveRows({ documents: [rowOf("documents", { ...plan, fileKey: "second" })] });
  await expectKeys(["first", "second"]);
  await act(async () => finishSaving());
  await expectKeys(["second"]);
});

test("case 17: an upload becomes a document, and signing out leaves no file or picker copy", async () => {
  answerCalls({
    [`GET /events/${EVENT.id}/storage`]: () => [200, { limitMb: 200, quotaMb: 1000 }],
    [`POST /files?eventId=${EVENT.id}`]: () => [200, { fileKey: "uploaded" }],
  });
  await openDocs("management", [
    rowOf("documents", { ...PDF, name: "Plan", fileKey: "plan", pinned: true }),
  ]);
  await expectKeys(["plan"]);
  const [small, large] = [fileAt("DocumentPicker", "a"), fileAt("DocumentPicker", "b")];
  getDocumentAsync.mockResolvedValue({
    assets: [
      { name: "Shifts.pdf", size: 6, uri: small.uri },
      { name: "Film.mov", size: 300 * 2 ** 20, uri: large.uri },
    ],
  });
  await press("Upload");
  await press("Upload 2 files");
  await screen.findByText("A file may have at most 200 MB.");
  expect(await queuedRequests()).toMatchObject([
    {
      path: "/documents",
      body: { name: "Shifts.pdf", fileKey: "uploaded", visibleRoles: ["management"] },
    },
  ]);
  expect([small.exists, large.exists]).toEqual([false, true]);

  await act(() => endSession());
  expect(await keysOnDevice()).toEqual([]);
  expect(new Directory(Paths.cache, "DocumentPicker").exists).toBe(false);
});

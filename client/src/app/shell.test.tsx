import { defaultModules } from "@festival/core/access/permissions";
import { problems } from "@festival/core/problem";
import { act, screen, waitFor } from "@testing-library/react-native";
import { setStringAsync } from "expo-clipboard";
import { useLinkingURL } from "expo-linking";
import { getItemAsync } from "expo-secure-store";
import { api } from "@/lib/api";
import { deviceStore } from "@/lib/device/store";
import { go } from "@/lib/navigation";
import { toServerOrigin } from "@/lib/serverAddress";
import { useSession } from "@/lib/session";
import { endSession, restoreSession, signOut } from "@/lib/signIn";
import { openEvent } from "@/lib/sync/service";
import {
  answerCalls,
  EVENT,
  launch,
  launchSignedIn,
  press,
  queuedRequests,
  receiveRows,
  rowOf,
  SERVER,
  tokensFor,
  type,
  USER,
} from "../../test/app";

const refusal = () => [401, problems.signedOut().toBody("en")];

const serverFor = (user) => ({
  "GET /server": () => [200, { product: "festival-production" }],
  "POST /auth/otp": () => [200, {}],
  "POST /auth/verify": () => [200, tokensFor(user.id)],
  "GET /me": () => [200, user],
  "GET /events": () => [200, []],
});

async function enterCode(email) {
  await type("E-mail address", email);
  await press("Send code");
  await type("Six-digit code", "123456");
  await press("Sign in");
}

afterEach(() => useLinkingURL.mockReturnValue(null));

test("a phone asks for its server, signs in there and keeps the tokens in the keychain", async () => {
  const calls = answerCalls(serverFor(USER));
  launch();
  await type("Server address", " Crew.Example/e/123 ");
  await press("Connect");
  await enterCode(USER.email);
  await screen.findByText(/No events yet/);
  expect(JSON.parse(await getItemAsync("credentials"))).toEqual({
    server: SERVER,
    ...tokensFor(USER.id),
  });
  expect(new Set(calls.map(({ baseURL, timeout }) => `${baseURL} ${timeout}`))).toEqual(
    new Set([`${SERVER} 15000`]),
  );
});

test("a server that does not answer gives the cause and Retry", async () => {
  launch();
  await type("Server address", "crew.example");
  await press("Connect");
  await screen.findByText(/cannot be reached/);
  answerCalls(serverFor(USER));
  await press("Retry");
  expect(await screen.findByLabelText("E-mail address")).toBeOnTheScreen();
});

test("an invitation link's server is not contacted until its host is confirmed", async () => {
  useLinkingURL.mockReturnValue("festivalproduction://join?server=https%3A%2F%2Fcrew.example");
  const calls = answerCalls(serverFor(USER));
  launch();
  await screen.findByText("Connect to crew.example?");
  expect(calls).toEqual([]);
  await press("Connect");
  expect(await screen.findByText(SERVER)).toBeOnTheScreen();
});

test("release builds refuse plain HTTP, and every build a disguised host", () => {
  expect(() => toServerOrigin("http://crew.example", false)).toThrow("HTTPS only");
  expect(() => toServerOrigin("https://crew.example@other.example")).toThrow("Enter an address");
  expect(toServerOrigin("http://localhost:3000", true)).toBe("http://localhost:3000");
});

test("the drawer lists only what the member may open", async () => {
  await launchSignedIn({ role: "staff", modules: { chat: "none" } });
  const links = screen
    .getAllByRole("link", { includeHiddenElements: true })
    .map((link) => link.props.accessibilityLabel);
  expect(links).toEqual([
    "Dashboard",
    "Timetable",
    "Riders",
    "Docs & contacts",
    "News",
    "Tasks",
    "Events",
    "Account",
  ]);
});

test("a screen follows the socket, and an offline edit is shown and queued", async () => {
  const modules = defaultModules("staff");
  const sam = rowOf("members", { userId: USER.id, role: "staff", modules, displayName: "Sam" });
  await launchSignedIn({ rows: { members: [sam] } });
  act(() => go("settings"));
  await screen.findByText("Sam");
  await receiveRows({ members: [rowOf("members", { ...sam, displayName: "Samira" })] });
  await press(/Samira/);
  await type("Phone", "+49 30 23125001");
  await press("Save");
  await screen.findByLabelText("Sync: Offline · 1");
  expect(await queuedRequests()).toEqual([
    { method: "PUT", path: `/members/${sam.id}`, body: { phone: "+49 30 23125001" } },
  ]);
});

async function editTask() {
  const task = rowOf("tasks", { scope: "global", title: "Tape cables", creatorId: USER.id });
  await launchSignedIn({ rows: { tasks: [task] } });
  act(() => go("tasks", { tab: "global" }));
  await press(/^Tape cables/);
  await type("Title", "Tape all cables");
  return task;
}

test("whoever is typing in a form gets their text back when its row is deleted", async () => {
  const task = await editTask();
  await receiveRows({}, { tasks: [{ id: task.id, version: 1000 }] });
  await screen.findByText(/closed before your changes were saved.*Title: Tape all cables/s);
  await press("Copy text");
  expect(setStringAsync).toHaveBeenCalledWith("Title: Tape all cables");
});

test("the sign-in screen does not show what was typed before the sign-in ran out", async () => {
  await editTask();
  await act(() => endSession({ keepData: true }));
  await screen.findByLabelText("E-mail address");
  expect(screen.queryByText(/Tape all cables/)).toBeNull();
});

async function letSignInExpire() {
  answerCalls({ "GET /me": refusal, "POST /auth/refresh": refusal });
  await api("GET", "/me").catch(() => undefined);
}

test.each([
  ["ends", () => endSession({ keepData: true })],
  ["expires", letSignInExpire],
])("an open question goes, with its text, when the sign-in %s", async (_, leave) => {
  const task = await editTask();
  await receiveRows({}, { tasks: [{ id: task.id, version: 1000 }] });
  await screen.findByText(/Title: Tape all cables/);
  await act(leave);
  expect(screen.queryByText(/Tape all cables/)).toBeNull();
  await screen.findByLabelText("E-mail address");
});

test("after sign-out the phone still knows its server, also when it starts again", async () => {
  await launchSignedIn();
  await act(signOut);
  await screen.findByText(SERVER);
  act(() => useSession.setState({ phase: "starting", lastServer: undefined }));
  await act(restoreSession);
  expect(await screen.findByText(SERVER)).toBeOnTheScreen();
  expect(screen.getByLabelText("E-mail address")).toHaveDisplayValue("");
});

test("calls that meet a 401 share one refresh", async () => {
  await launchSignedIn();
  const renewed = tokensFor(USER.id, "next");
  const calls = answerCalls({
    "GET /organisations": ({ headers }) =>
      headers.Authorization.endsWith(renewed.accessToken) ? [200, []] : refusal(),
    "POST /auth/refresh": () => [200, renewed],
  });
  expect(await Promise.all([api("GET", "/organisations"), api("GET", "/organisations")])).toEqual([
    [],
    [],
  ]);
  expect(calls.filter(({ route }) => route === "POST /auth/refresh")).toHaveLength(1);
});

test("an expired sign-in keeps the outbox, until another user agrees to lose it", async () => {
  await launchSignedIn();
  await act(async () => (await openEvent(EVENT.id)).engine.create("acts", { name: "Unsent" }));
  await act(letSignInExpire);
  await screen.findByLabelText("E-mail address");
  expect(await queuedRequests()).toHaveLength(1);

  answerCalls(serverFor({ ...USER, id: "someone-else", email: "other@crew.example" }));
  await enterCode("other@crew.example");
  await screen.findByText("1 unsent change");
  await press("Discard and continue");
  await waitFor(async () => expect(await deviceStore.countUnsent()).toEqual({}));
  await screen.findByText(/No events yet/);
});

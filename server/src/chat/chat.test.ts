import { randomUUID } from "node:crypto";
import { circleId, directCircle } from "@festival/core/chat/circle";
import { inThreadOrder } from "@festival/core/chat/threads";
import { beforeAll, expect, test, vi } from "vitest";
import { openDevice } from "../../test/device";
import { createFestival } from "../../test/festival";
import { serverForFile } from "../../test/server";
import { connect } from "../../test/sockets";

const server = serverForFile();
let admin, invite, mia, sam, dana;

beforeAll(async () => {
  ({ admin, invite } = await createFestival(server));
  [mia, sam, dana] = [await invite("management"), await invite("staff"), await invite("driver")];
});

const startChat = (member, kind, ...others) =>
  member.post("/conversations", { kind, memberIds: others.map(({ userId }) => userId) });
const say = (member, { id }, text, more) =>
  member.post("/messages", { conversationId: id, text, ...more });
const textsIn = (messages, { id }) =>
  inThreadOrder(messages.filter((row) => row.conversationId === id)).map(({ text }) => text);
const statusOf = async (member, ...request) => (await member.request(...request)).status;

test.each(["direct", "group"])(
  "a %s chat reaches no non-member, Admin included, by any route or socket",
  async (kind) => {
    const [outsider, insider] = [await connect(admin), await connect(sam)];
    const chat = await startChat(mia, kind, sam);
    const message = await say(mia, chat, "Secret", {
      mentions: [{ type: "user", id: admin.userId }],
    });
    // Sockets keep their order, so once this has come, all before it has.
    const marker = await admin.post("/acts", { name: "Marker" });
    for (const { heard } of [outsider, insider])
      await vi.waitFor(() => expect(JSON.stringify(heard)).toContain(marker.id));
    expect(insider.payloadsOf("message:new")).toMatchObject([{ text: "Secret", pending: false }]);

    const lists = ["/conversations", "/messages", "/sync", "/export"];
    const seen = [
      ...(await Promise.all(lists.map((path) => admin.get(path)))),
      await admin.root.get("/me/export"),
      outsider.heard,
    ];
    expect(JSON.stringify(seen)).not.toMatch(new RegExp(`Secret|${chat.id}|${message.id}`));

    const intrusion = { kind, memberIds: [admin.userId, mia.userId] };
    const reply = { conversationId: chat.id, text: "Me too" };
    expect([
      await statusOf(admin, "GET", `/conversations/${chat.id}`),
      await statusOf(admin, "PUT", `/conversations/${chat.id}`, intrusion),
      await statusOf(admin, "POST", "/conversations", { ...intrusion, id: chat.id }),
      await statusOf(admin, "DELETE", `/conversations/${chat.id}`),
      await statusOf(admin, "GET", `/messages/${message.id}`),
      await statusOf(admin, "POST", "/messages", reply),
    ]).toEqual([404, 404, 404, 404, 404, 400]);
    expect(await outsider.socket.emitWithAck("message:new", reply)).toMatchObject({
      error: { code: "notFound" },
    });
    expect(textsIn(await sam.get("/messages"), chat)).toEqual(["Secret"]);
    for (const { socket } of [outsider, insider]) socket.close();
  },
);

test("a team chat holds everyone, later arrivals too, or everyone of one role", async () => {
  const all = await startChat(mia, "team");
  const drivers = await dana.post("/conversations", { kind: "team", role: "driver" });
  await say(mia, all, "Welcome");
  await say(dana, drivers, "Roadworks");
  const newcomer = await invite("driver");
  const textsOf = async (member) => (await member.get("/messages")).map(({ text }) => text);
  expect(await textsOf(newcomer)).toEqual(["Welcome", "Roadworks"]);
  expect(await textsOf(admin)).toEqual(["Welcome"]);
  await admin.put(`/members/${newcomer.userId}`, { role: "staff" });
  expect(await textsOf(newcomer)).toEqual(["Welcome"]);
  expect(await statusOf(sam, "POST", "/conversations", { kind: "team", role: "driver" })).toBe(403);
});

test("a group's history follows its members, and only its starter removes others", async () => {
  const group = await startChat(mia, "group", sam);
  const path = `/conversations/${group.id}`;
  for (const text of ["One", "Two"]) await say(mia, group, text);
  const [samsPhone, danasPhone] = [await openDevice(sam), await openDevice(dana)];

  await sam.put(path, { memberIds: [...group.memberIds, dana.userId] });
  expect(await statusOf(sam, "PUT", path, { memberIds: [sam.userId, dana.userId] })).toBe(403);
  expect(await statusOf(mia, "PUT", path, { kind: "team" })).toBe(409);
  await mia.put(path, { memberIds: [mia.userId, dana.userId] });
  for (const device of [samsPhone, danasPhone]) await device.sync();
  expect(textsIn(samsPhone.rows("messages"), group)).toEqual([]);
  expect(textsIn(danasPhone.rows("messages"), group)).toEqual(["One", "Two"]);

  expect(await dana.put(path, { memberIds: [mia.userId] })).toEqual({ id: group.id });
  expect(textsIn(await dana.get("/messages"), group)).toEqual([]);
});

test("a removed member is out of their groups, also after a second invitation", async () => {
  const leaver = await invite("staff");
  const group = await startChat(mia, "group", sam, leaver);
  await admin.delete(`/members/${leaver.userId}`);
  await say(mia, group, "Among ourselves");
  await admin.post("/members", { email: leaver.email, role: "staff" });
  expect(textsIn(await leaver.get("/messages"), group)).toEqual([]);
  const { memberIds } = await sam.get(`/conversations/${group.id}`);
  expect(memberIds).toEqual([mia.userId, sam.userId].sort());
});

test("a group passes to someone in it when its starter leaves it or the event", async () => {
  const starter = await invite("staff");
  const [left, orphaned] = [
    await startChat(starter, "group", sam),
    await startChat(starter, "group", sam),
  ];
  await starter.put(`/conversations/${left.id}`, { memberIds: [sam.userId] });
  await admin.delete(`/members/${starter.userId}`);
  for (const { id } of [left, orphaned])
    expect(await statusOf(sam, "DELETE", `/conversations/${id}`)).toBe(200);
});

test("a direct chat with someone who has left stays readable, and takes no more", async () => {
  const leaver = await invite("staff");
  const chat = await startChat(mia, "direct", leaver);
  await say(mia, chat, "See you");
  await admin.delete(`/members/${leaver.userId}`);
  await expect(say(mia, chat, "Hello?")).rejects.toThrow("partnerGone");
  expect(textsIn(await mia.get("/messages"), chat)).toEqual(["See you"]);
});

test("a direct chat is a fixed pair of members", async () => {
  const create = (...memberIds) =>
    statusOf(mia, "POST", "/conversations", { kind: "direct", memberIds });
  expect([
    await create(),
    await create(sam.userId, dana.userId),
    await create(randomUUID()),
  ]).toEqual([400, 400, 400]);
  const { id, memberIds } = await startChat(mia, "direct", mia, dana);
  const widened = { memberIds: [...memberIds, sam.userId] };
  expect(await statusOf(mia, "PUT", `/conversations/${id}`, widened)).toBe(409);
});

test("two people who start their chat offline share one, and nobody else can take its id", async () => {
  const circle = directCircle(sam.userId, dana.userId);
  const id = circleId(sam.eventId, circle);
  expect(await statusOf(mia, "POST", "/conversations", { ...circle, kind: "group", id })).toBe(409);
  const devices = [await openDevice(sam), await openDevice(dana)];
  for (const [index, { engine }] of devices.entries())
    await engine.edit([
      { action: "create", collection: "conversations", id, values: circle },
      {
        action: "create",
        collection: "messages",
        values: { conversationId: id, text: `Hi ${index}` },
      },
    ]);
  for (const device of devices) await device.sync();
  expect(textsIn(await sam.get("/messages"), { id })).toEqual(["Hi 0", "Hi 1"]);
});

test("check 10: messages wait offline through a restart and lost answers, and arrive once, in order", async () => {
  const chat = await startChat(sam, "group", mia);
  const device = await openDevice(sam);
  device.network.offline = true;
  for (const text of ["One", "Two", "Three"])
    await device.engine.create("messages", { conversationId: chat.id, text });
  await device.restart();
  expect(device.rows("messages").filter(({ pending }) => pending)).toHaveLength(3);
  Object.assign(device.network, { offline: false, losesAnswers: true });
  await expect(device.sync()).rejects.toThrow();
  device.network.losesAnswers = false;
  await device.sync();
  expect(device.rows("messages").filter(({ pending }) => pending)).toEqual([]);
  expect(textsIn(await mia.get("/messages"), chat)).toEqual(["One", "Two", "Three"]);
});

test("a message by socket is stored once and acknowledged each time, as is one by HTTP", async () => {
  const chat = await startChat(sam, "group", mia);
  const { socket, payloadsOf } = await connect(sam);
  const sent = { id: randomUUID(), conversationId: chat.id, text: "Once", senderId: mia.userId };
  for (let sending = 0; sending < 2; sending++)
    expect(await socket.emitWithAck("message:new", sent)).toMatchObject({ senderId: sam.userId });
  const posted = await say(sam, chat, "Posted");
  await vi.waitFor(() =>
    expect(payloadsOf("message:ack").map(({ id }) => id)).toEqual([sent.id, sent.id, posted.id]),
  );
  expect(textsIn(await mia.get("/messages"), chat)).toEqual(["Once", "Posted"]);
  for (const bad of [null, { conversationId: chat.id, text: " " }])
    expect(await socket.emitWithAck("message:new", bad)).toMatchObject({
      error: { code: "invalid" },
    });
  socket.close();
});

test("a mention of what is gone or hidden from the writer is dropped, and the text stays", async () => {
  const chat = await startChat(dana, "group", mia);
  const act = await admin.post("/acts", { name: "Secret guest" });
  const person = { type: "user", id: mia.userId };
  const mentions = [person, { type: "act", id: act.id }, { type: "slot", id: randomUUID() }];
  const message = await say(dana, chat, "<b>Hi</b>", { mentions });
  expect([message.text, message.mentions]).toEqual(["<b>Hi</b>", [person]]);
});

test("a read mark is private and never moves back", async () => {
  const chat = await startChat(sam, "group", mia);
  for (const sequence of [9, 4])
    await sam.post("/read-marks", {
      id: sam.userId,
      upTo: { [chat.id]: sequence, [randomUUID()]: 1 },
    });
  expect((await sam.get(`/read-marks/${sam.userId}`)).upTo).toEqual({ [chat.id]: 9 });
  expect(await admin.get("/read-marks")).toEqual([]);
  expect(await statusOf(admin, "POST", "/read-marks", { id: dana.userId, upTo: {} })).toBe(403);
});

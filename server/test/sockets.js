import { io } from "socket.io-client";

/** A connected socket. `hear` gets every event from the first. */
export function openSocket(url, token, hear) {
  const socket = io(url, {
    auth: { token },
    transports: ["websocket"],
    reconnection: false,
    forceNew: true,
  });
  if (hear) socket.onAny(hear);
  return new Promise((resolve, reject) =>
    socket.once("connect", () => resolve(socket)).once("connect_error", reject),
  );
}

/** A user's socket. `heard` holds every `[event, payload]` so far. */
export async function connect({ url, tokens }) {
  const heard = [];
  const socket = await openSocket(url, tokens.accessToken, (event, payload) =>
    heard.push([event, payload]),
  );
  const payloadsOf = (wanted) =>
    heard.filter(([event]) => event === wanted).map(([, payload]) => payload);
  return { socket, heard, payloadsOf };
}

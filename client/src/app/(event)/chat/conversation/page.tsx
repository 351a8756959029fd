import { canWrite } from "@festival/core/access/permissions";
import { circleId, directCircle, isInCircle, type Circle } from "@festival/core/chat/circle";
import { chatProblems, type Mention } from "@festival/core/chat/collections";
import { inThreadOrder } from "@festival/core/chat/threads";
import type { Edit } from "@festival/core/rows/edits";
import { useMemo, useState } from "react";
import Banner from "@/components/Banner";
import BorderedGroup from "@/components/BorderedGroup";
import EmptyState from "@/components/EmptyState";
import IconButton from "@/components/IconButton";
import Page from "@/components/Page";
import { useEvent } from "@/contexts/EventContext";
import { useMarkAsRead } from "@/lib/chat/readMarks";
import { useSay, useT } from "@/lib/i18n";
import { go, useParams } from "@/lib/navigation";
import { useReplica, useRow, useRows } from "@/lib/sync/rows";
import { useChatTitle } from "../components/useChatTitle";
import ChatInfoSheet from "./components/ChatInfoSheet";
import Composer from "./components/Composer";
import MessageList from "./components/MessageList";

const backToChats = () => go("chat");

function Conversation({ id, circle }: { id: string; circle: Circle }) {
  const t = useT();
  const say = useSay();
  const { engine, viewer } = useEvent();
  const titleOf = useChatTitle();
  const saved = useRow("conversations", id);
  const messages = useRows("messages");
  const isPartnerGone = useReplica(
    (replica) =>
      circle.kind === "direct" &&
      circle.memberIds.some((userId) => !replica.row("members", userId)),
  );
  const [showsInfo, setShowsInfo] = useState(false);
  const thread = useMemo(
    () => inThreadOrder(messages.filter((message) => message.conversationId === id)),
    [messages, id],
  );
  useMarkAsRead(id, thread);

  function send(text: string, mentions: Mention[]) {
    const values = { conversationId: id, text, mentions };
    const start: Edit[] = saved
      ? []
      : [{ action: "create", collection: "conversations", id, values: circle }];
    return engine.edit([...start, { action: "create", collection: "messages", values }]);
  }

  return (
    <Page
      narrow
      title={titleOf(circle)}
      onBack={backToChats}
      tools={
        saved &&
        saved.kind !== "direct" && (
          <IconButton icon="users" label={t("chat.details")} onPress={() => setShowsInfo(true)} />
        )
      }
    >
      <MessageList thread={thread} namesSenders={circle.kind !== "direct"} />
      {isPartnerGone ? (
        <BorderedGroup>
          <Banner kind="info" message={say(chatProblems.partnerGone().messages)} />
        </BorderedGroup>
      ) : (
        canWrite(viewer, "chat") && <Composer conversationId={id} circle={circle} onSend={send} />
      )}
      {showsInfo && saved && <ChatInfoSheet chat={saved} onClose={() => setShowsInfo(false)} />}
    </Page>
  );
}

export default function ConversationPage() {
  const t = useT();
  const { event, viewer } = useEvent();
  const { id = "", with: partnerId } = useParams();
  const saved = useRow("conversations", id);
  const partner = useRow("members", partnerId);
  const unsaved = partner && directCircle(viewer.userId, partner.id);
  const circle = saved ?? (unsaved && circleId(event.id, unsaved) === id ? unsaved : undefined);
  if (circle && isInCircle(viewer, circle))
    return <Conversation key={id} id={id} circle={circle} />;
  return (
    <Page title={t("nav.chat")} onBack={backToChats}>
      <EmptyState
        icon="message-circle"
        message={t("chat.gone")}
        action={{ label: t("chat.allChats"), onPress: backToChats }}
      />
    </Page>
  );
}

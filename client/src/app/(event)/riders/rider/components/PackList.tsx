import { canWrite } from "@festival/core/access/permissions";
import { PACK_STATUSES } from "@festival/core/riders/collections";
import { itemTitle, packProgress } from "@festival/core/riders/packing";
import type { Row } from "@festival/core/rows/registry";
import { useState } from "react";
import { StyleSheet } from "react-native";
import AppText from "@/components/AppText";
import Card from "@/components/Card";
import EmptyState from "@/components/EmptyState";
import PackSummary from "@/components/RiderCard/PackSummary";
import SetDetail from "@/components/RiderCard/SetDetail";
import Tabs from "@/components/Tabs";
import { useEvent } from "@/contexts/EventContext";
import { useT } from "@/lib/i18n";
import ItemList from "./ItemList";
import ItemSheet from "./ItemSheet";
import LabelSheet from "./LabelSheet";
import RiderFrame from "./RiderFrame";

type Item = Row<"pack-items">;

const STATUS_OF = { open: "waiting", packed: "active", loaded: "free" } as const;

export default function PackList({
  rider,
  items,
}: {
  rider: Row<"riders">;
  items: readonly Item[];
}) {
  const t = useT();
  const { viewer, engine } = useEvent();
  const mayEdit = canWrite(viewer, "riders");
  const [editing, setEditing] = useState<{ item?: Item }>();
  const [isPrinting, setPrinting] = useState(false);
  const add = () => setEditing({});
  const statuses = PACK_STATUSES.map((value) => ({ value, label: t(`riders.${value}`) }));

  const render = (item: Item) => (
    <Card
      title={itemTitle(item)}
      status={STATUS_OF[item.status]}
      badge={mayEdit ? undefined : t(`riders.${item.status}`)}
      onPress={mayEdit ? () => setEditing({ item }) : undefined}
      style={styles.card}
      footer={
        mayEdit && (
          <Tabs
            choiceOf={itemTitle(item)}
            tabs={statuses}
            value={item.status}
            onChange={(status) => engine.update("pack-items", item.id, { status })}
          />
        )
      }
    >
      {item.notes ? <AppText tone="textSecondary">{item.notes}</AppText> : null}
    </Card>
  );

  return (
    <RiderFrame
      rider={rider}
      onAdd={mayEdit && add}
      action={
        items.length > 0 && {
          label: t("riders.printLabels"),
          icon: "printer",
          onPress: () => setPrinting(true),
        }
      }
    >
      <Card>
        <SetDetail rider={rider} />
        <PackSummary progress={packProgress(items)} />
      </Card>
      <ItemList
        items={items}
        render={render}
        empty={
          <EmptyState
            icon="package"
            message={t("riders.noItems")}
            action={mayEdit && { label: t("riders.enterByHand"), icon: "plus", onPress: add }}
          />
        }
      />
      {editing && (
        <ItemSheet
          collection="pack-items"
          riderId={rider.id}
          item={editing.item}
          onClose={() => setEditing(undefined)}
        />
      )}
      {isPrinting && <LabelSheet rider={rider} items={items} onClose={() => setPrinting(false)} />}
    </RiderFrame>
  );
}

const styles = StyleSheet.create({ card: { flexGrow: 1 } });

import { managesRiders } from "@festival/core/riders/collections";
import { itemTitle } from "@festival/core/riders/packing";
import type { Row } from "@festival/core/rows/registry";
import { useState } from "react";
import { StyleSheet } from "react-native";
import AppText from "@/components/AppText";
import Card from "@/components/Card";
import Detail from "@/components/Detail";
import EmptyState from "@/components/EmptyState";
import ListItem from "@/components/ListItem";
import { useEvent } from "@/contexts/EventContext";
import { useT } from "@/lib/i18n";
import { acceptRider } from "@/lib/riders/commands";
import ItemList from "./ItemList";
import ItemSheet from "./ItemSheet";
import ReviewHeader from "./ReviewHeader";
import RiderFrame from "./RiderFrame";
import RiderPdf from "./RiderPdf";

type Item = Row<"rider-items">;

export default function Review({ rider, items }: { rider: Row<"riders">; items: readonly Item[] }) {
  const t = useT();
  const open = useEvent();
  const mayEdit = managesRiders(open.viewer);
  const [editing, setEditing] = useState<{ item?: Item }>();
  const [pdfPage, setPdfPage] = useState<number>();
  const add = () => setEditing({});
  const sourceOf = ({ source: text, page }: Item) =>
    page ? t("riders.sourceOnPage", { page, text }) : t("riders.source", { text });
  const edited = editing?.item;

  const render = (item: Item) => (
    <Card
      title={itemTitle(item)}
      onPress={mayEdit ? () => setEditing({ item }) : undefined}
      style={styles.card}
    >
      {item.notes ? <AppText numberOfLines={3}>{item.notes}</AppText> : null}
      {item.source ? <Detail icon="file-text" text={sourceOf(item)} lines={2} /> : null}
    </Card>
  );

  return (
    <RiderFrame
      rider={rider}
      onAdd={mayEdit && add}
      action={
        mayEdit &&
        items.length > 0 && {
          label: t("riders.accept", { count: items.length }),
          icon: "check",
          onPress: () => acceptRider(open, rider.id, items),
        }
      }
    >
      <ItemList
        items={items}
        render={render}
        header={<ReviewHeader rider={rider} onOpenPdf={() => setPdfPage(1)} />}
        empty={
          <EmptyState
            icon="edit-3"
            message={t(rider.reader ? "riders.nothingFound" : "riders.noItems")}
            action={mayEdit && { label: t("riders.enterByHand"), icon: "plus", onPress: add }}
          />
        }
      />
      {editing && (
        <ItemSheet
          collection="rider-items"
          riderId={rider.id}
          item={edited}
          onClose={() => setEditing(undefined)}
        >
          {edited?.source && rider.fileKey ? (
            <ListItem
              icon="file-text"
              label={t("riders.openPdf")}
              detail={sourceOf(edited)}
              onPress={() => setPdfPage(edited.page ?? 1)}
            />
          ) : null}
        </ItemSheet>
      )}
      {pdfPage !== undefined && (
        <RiderPdf rider={rider} page={pdfPage} onClose={() => setPdfPage(undefined)} />
      )}
    </RiderFrame>
  );
}

const styles = StyleSheet.create({ card: { flexGrow: 1 } });

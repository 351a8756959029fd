import {
  currentSet,
  describeSet,
  LABEL_SIZES,
  labelPrintout,
  type LabelSize,
} from "@festival/core/riders/labels";
import { byCategory, itemTitle } from "@festival/core/riders/packing";
import type { Row } from "@festival/core/rows/registry";
import { useState } from "react";
import { create } from "zustand";
import Banner from "@/components/Banner";
import BorderedGroup from "@/components/BorderedGroup";
import Button from "@/components/Button";
import Checkbox from "@/components/Checkbox";
import Field from "@/components/Field";
import ListItem from "@/components/ListItem";
import Sheet from "@/components/Sheet";
import Stack from "@/components/Stack";
import Tabs from "@/components/Tabs";
import { useEvent } from "@/contexts/EventContext";
import { useT } from "@/lib/i18n";
import { print } from "@/lib/print";
import { useRow } from "@/lib/sync/rows";

const SIZES = (Object.keys(LABEL_SIZES) as LabelSize[]).map((value) => ({
  value,
  label: `${value.replace("x", " × ")} mm`,
}));

/** The roll stays in the printer from one act to the next. */
const useRoll = create<{ size: LabelSize }>(() => ({ size: "62x29" }));

interface Props {
  rider: Row<"riders">;
  items: readonly Row<"pack-items">[];
  onClose(): void;
}

export default function LabelSheet({ rider, items, onClose }: Props) {
  const t = useT();
  const { engine, format } = useEvent();
  const actName = useRow("acts", rider.actId)?.name ?? "";
  const { size } = useRoll();
  const [set, chooseSet] = useState(() => currentSet(rider.sets, engine.now()));
  const [leftOut, setLeftOut] = useState<readonly string[]>([]);
  const ordered = byCategory(items).flatMap(([, group]) => group);
  const chosen = ordered.filter(({ id }) => !leftOut.includes(id));

  const footer = (
    <Button
      icon="printer"
      label={t("riders.printCount", { count: chosen.length })}
      disabled={chosen.length === 0}
      onPress={() => print(labelPrintout({ size, actName, set, items: chosen, format }))}
    />
  );
  return (
    <Sheet title={t("riders.printLabels")} onClose={onClose} footer={footer}>
      <Field label={t("riders.labelSize")} hint={t("riders.labelHint")}>
        <Tabs
          choiceOf={t("riders.labelSize")}
          tabs={SIZES}
          value={size}
          onChange={(next) => useRoll.setState({ size: next })}
        />
      </Field>
      {!set && <Banner kind="info" message={t("riders.noSet")} />}
      {rider.sets.length > 1 && (
        <BorderedGroup title={t("riders.labelSet")}>
          {rider.sets.map((option) => (
            <ListItem
              key={option.start + option.stage}
              label={describeSet(option, format)}
              selected={option.start === set?.start && option.stage === set.stage}
              onPress={() => chooseSet(option)}
            />
          ))}
        </BorderedGroup>
      )}
      <BorderedGroup>
        <Stack gap="none">
          <Checkbox
            label={t("common.all")}
            checked={chosen.length === items.length}
            onChange={(all) => setLeftOut(all ? [] : items.map(({ id }) => id))}
          />
          {ordered.map((item) => (
            <Checkbox
              key={item.id}
              label={itemTitle(item)}
              checked={!leftOut.includes(item.id)}
              onChange={(wanted) =>
                setLeftOut(wanted ? leftOut.filter((id) => id !== item.id) : [...leftOut, item.id])
              }
            />
          ))}
        </Stack>
      </BorderedGroup>
    </Sheet>
  );
}

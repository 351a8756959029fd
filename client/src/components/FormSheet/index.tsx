import { useEffect, useEffectEvent, useRef, useState, type ReactNode } from "react";
import { useFormState, type FieldValues, type UseFormReturn } from "react-hook-form";
import Sheet from "@/components/Sheet";
import SubmitButton from "@/components/SubmitButton";
import { attempt, confirm } from "@/lib/feedback";
import { useT } from "@/lib/i18n";
import { useSubmit } from "@/lib/submit";
import { offerTypedTexts, TypedTextsContext, type TypedTexts } from "@/lib/typedTexts";

interface Props<Input extends FieldValues, Output> {
  title: string;
  form: UseFormReturn<Input, unknown, Output>;
  /** The sheet closes once this resolves, unless it gives false. What it throws is shown. */
  onSubmit(values: Output): unknown;
  onClose(): void;
  submitLabel?: string;
  children: ReactNode;
}

/** A sheet with a form. Typed text is not lost without a question. */
export default function FormSheet<Input extends FieldValues, Output>({
  title,
  form,
  onSubmit,
  onClose,
  submitLabel,
  children,
}: Props<Input, Output>) {
  const t = useT();
  const { isDirty } = useFormState({ control: form.control });
  const isLeaving = useRef(false);
  const [typed] = useState<TypedTexts>(() => new Map());
  const submission = useSubmit(form, async (values) => {
    let isSaved = false;
    // Saving may itself take the sheet off the screen.
    isLeaving.current = true;
    try {
      isSaved = (await onSubmit(values)) !== false;
    } finally {
      isLeaving.current = isSaved;
    }
    if (isSaved) onClose();
  });

  // A sheet goes with its row, which someone else may delete or hide at any time.
  const reportLoss = useEffectEvent(() => {
    if (isDirty && !isLeaving.current) void attempt(() => offerTypedTexts(title, typed));
  });
  useEffect(() => () => reportLoss(), []);

  async function close() {
    const question = {
      title: t("common.discardTitle"),
      confirmLabel: t("common.discard"),
      cancelLabel: t("common.keepEditing"),
      danger: true,
    };
    isLeaving.current = !isDirty || (await confirm(question));
    if (isLeaving.current) onClose();
  }

  return (
    <Sheet
      title={title}
      onClose={close}
      footer={<SubmitButton submission={submission} label={submitLabel ?? t("common.save")} />}
    >
      <TypedTextsContext value={typed}>{children}</TypedTextsContext>
    </Sheet>
  );
}

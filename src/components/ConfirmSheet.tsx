import type { ReactElement, ReactNode } from "react";

import { useTranslate } from "../i18n/useTranslate";
import { Button } from "./Button";
import { Label } from "./Label";
import { Sheet } from "./Sheet";

type Props = {
  open: boolean;
  title: string;
  body?: string;
  confirmLabel: string;
  destructive?: boolean;
  disabled?: boolean;
  busy?: boolean;
  onConfirm: () => void;
  onClose: () => void;
  /** Shown between the body and the buttons. */
  children?: ReactNode;
};

/** Asks before acting. The caller closes it, also after `onConfirm`. */
export function ConfirmSheet({
  open,
  title,
  body,
  confirmLabel,
  destructive,
  disabled,
  busy,
  onConfirm,
  onClose,
  children,
}: Props): ReactElement {
  const t = useTranslate();
  return (
    <Sheet
      open={open}
      title={title}
      onClose={onClose}
      footer={
        <>
          <Button
            label={confirmLabel}
            look={destructive ? "danger" : "main"}
            disabled={disabled}
            busy={busy}
            // A key can press it again while the sheet slides away.
            onPress={() => open && onConfirm()}
          />
          <Button label={t("common.cancel")} onPress={onClose} />
        </>
      }
    >
      {body && <Label tone="mutedText">{body}</Label>}
      {children}
    </Sheet>
  );
}

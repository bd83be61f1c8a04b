import type { ReactElement } from "react";

import type { Draft } from "../drafts/draft";
import type { InspirationDesign } from "../inspiration/designs";

import { DrawingRow } from "../components/DrawingRow";
import { workOfDraft } from "../drafts/draft";
import { draftTitle } from "../drafts/draftTitle";
import { LocalFavouriteButton } from "../drafts/LocalFavouriteButton";
import { useOpenInEditor } from "../editor/useOpenInEditor";
import { useTranslate } from "../i18n/useTranslate";
import { useOpenDesign } from "../inspiration/useOpenDesign";

export function StarredDraftRow({ draft }: { draft: Draft }): ReactElement {
  const t = useTranslate();
  const openInEditor = useOpenInEditor();
  const work = workOfDraft(draft);
  const { size } = work.drawing;
  return (
    <DrawingRow
      drawing={work.drawing}
      title={t(draftTitle(draft))}
      detail={`${t("inbox.draft")} · ${size} × ${size}`}
      onPress={() => openInEditor(work)}
    >
      <LocalFavouriteButton kind="draft" id={draft.id} />
    </DrawingRow>
  );
}

export function StarredDesignRow({ design }: { design: InspirationDesign }): ReactElement {
  const t = useTranslate();
  const openDesign = useOpenDesign();
  const { size } = design.drawing;
  return (
    <DrawingRow
      drawing={design.drawing}
      title={t(design.titleKey)}
      detail={`${t("inbox.design")} · ${size} × ${size}`}
      onPress={() => openDesign(design)}
    >
      <LocalFavouriteButton kind="design" id={design.id} />
    </DrawingRow>
  );
}

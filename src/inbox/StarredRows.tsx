import type { ReactElement } from "react";

import type { InspirationDesign } from "../inspiration/designs";
import type { Draft } from "../works/draft";

import { DrawingRow } from "../components/DrawingRow";
import { draftTitle } from "../drafts/draftTitle";
import { LocalFavouriteButton } from "../drafts/LocalFavouriteButton";
import { useOpenInEditor } from "../drafts/useOpenInEditor";
import { useTranslate } from "../i18n/useTranslate";
import { useOpenDesign } from "../inspiration/useOpenDesign";
import { workOfDraft } from "../works/draft";

export function StarredDraftRow({ draft }: { draft: Draft }): ReactElement {
  const t = useTranslate();
  const openInEditor = useOpenInEditor();
  const work = workOfDraft(draft);
  const { size } = work.drawing;
  return (
    <DrawingRow
      drawing={work.drawing}
      title={draftTitle(draft, t)}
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

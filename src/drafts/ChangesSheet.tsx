import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { Drawing } from "../../core/drawing";

import { Button } from "../components/Button";
import { Label } from "../components/Label";
import { Picture } from "../components/Picture";
import { Sheet } from "../components/Sheet";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";
import { selectDrawing } from "../works/canvasSlice";
import { workOfDraft } from "../works/draft";
import { questionClosed, selectWaitingOpening } from "../works/questionSlice";
import { selectOpenDraft } from "../works/state";
import { useOpenInEditor } from "./useOpenInEditor";

/** Asks what becomes of the open draft's changes, on whichever screen another work is opened. */
export function ChangesSheet(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const openInEditor = useOpenInEditor();
  const opening = useSelector(selectWaitingOpening);
  const close = (): void => void dispatch(questionClosed());
  const answer = (changes: "save" | "discard"): void => {
    close();
    if (opening) void openInEditor(opening, changes);
  };
  return (
    <Sheet
      open={opening !== null}
      title={t("drafts.changesTitle")}
      onClose={close}
      footer={
        <>
          <Button look="main" label={t("drafts.saveChanges")} onPress={() => answer("save")} />
          <Button label={t("drafts.discardChanges")} onPress={() => answer("discard")} />
        </>
      }
    >
      <Versions />
    </Sheet>
  );
}

/** Taken as the sheet opens, so that they stay while it slides away. */
function Versions(): ReactElement {
  const t = useTranslate();
  const isAsking = useSelector(selectWaitingOpening) !== null;
  const keepsOld = (a: unknown, b: unknown): boolean => !isAsking || a === b;
  const draft = useSelector(selectOpenDraft, keepsOld);
  const drawing = useSelector(selectDrawing, keepsOld);
  return (
    <>
      <Label tone="mutedText">{t("drafts.changesBody")}</Label>
      <View style={styles.versions}>
        {draft && <Version drawing={workOfDraft(draft).drawing} name={t("drafts.asSaved")} />}
        <Version drawing={drawing} name={t("drafts.withChanges")} />
      </View>
    </>
  );
}

function Version({ drawing, name }: { drawing: Drawing; name: string }): ReactElement {
  return (
    <View style={styles.version}>
      <Picture drawing={drawing} side={108} padding={4} radius={10} />
      <Label kind="small" tone="mutedText" centred>
        {name}
      </Label>
    </View>
  );
}

const styles = StyleSheet.create({
  versions: { flexDirection: "row", justifyContent: "center", gap: 16 },
  version: { flex: 1, maxWidth: 140, alignItems: "center", gap: 4 },
});

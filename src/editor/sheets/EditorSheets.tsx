import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import { Sheet } from "../../components/Sheet";
import { selectOwner } from "../../device/owner";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { ColourSheet } from "../colour/ColourSheet";
import { ReplaceSheet } from "../colour/ReplaceSheet";
import { colourAdded, selectColour } from "../editorSlice";
import { WordsSheet } from "../words/WordsSheet";
import { MoreActions } from "./MoreActions";
import { MirrorOptions, ShapeOptions } from "./options";

/** Each is also the name of its title. */
export type SheetName = "more" | "shapes" | "mirrorLine" | "addColour" | "replaceColour" | "words";

type Props = { shown: SheetName | null; onShow: (sheet: SheetName | null) => void };

export function EditorSheets({ shown, onShow }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const colour = useSelector(selectColour);
  const owner = useSelector(selectOwner);
  const close = (): void => onShow(null);
  const sheet = (name: Exclude<SheetName, "words">, content: ReactElement): ReactElement => (
    <Sheet open={shown === name} title={t(`editor.${name}`)} onClose={close}>
      {content}
    </Sheet>
  );
  return (
    <>
      {sheet(
        "more",
        <MoreActions
          onReplaceColour={() => onShow("replaceColour")}
          onMirrorLine={() => onShow("mirrorLine")}
          onDone={close}
        />,
      )}
      {sheet("shapes", <ShapeOptions onDone={close} />)}
      {sheet("mirrorLine", <MirrorOptions onDone={close} />)}
      <ColourSheet
        open={shown === "addColour"}
        start={colour}
        onPick={(picked) => {
          dispatch(colourAdded(picked));
          close();
        }}
        onClose={close}
      />
      <ReplaceSheet open={shown === "replaceColour"} onClose={close} />
      {/* What one person typed is not kept for the next. */}
      <WordsSheet key={owner} open={shown === "words"} onClose={close} />
    </>
  );
}

import type { ReactElement } from "react";

import { Fragment, useState } from "react";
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

/** A sheet is mounted when it is first shown, so that the start does not wait for any. */
export function EditorSheets({ shown, onShow }: Props): ReactElement {
  const owner = useSelector(selectOwner);
  const [used, setUsed] = useState<SheetName[]>([]);
  if (shown && !used.includes(shown)) setUsed([...used, shown]);
  return (
    // What one person typed is not kept for the next.
    <Fragment key={owner}>
      {used.map((name) => (
        <EditorSheet key={name} name={name} open={name === shown} onShow={onShow} />
      ))}
    </Fragment>
  );
}

type SheetProps = Pick<Props, "onShow"> & { name: SheetName; open: boolean };

function EditorSheet({ name, open, onShow }: SheetProps): ReactElement {
  const t = useTranslate();
  const close = (): void => onShow(null);
  if (name === "words") return <WordsSheet open={open} onClose={close} />;
  if (name === "replaceColour") return <ReplaceSheet open={open} onClose={close} />;
  if (name === "addColour") return <AddColourSheet open={open} onClose={close} />;
  return (
    <Sheet open={open} title={t(`editor.${name}`)} onClose={close}>
      {name === "more" && (
        <MoreActions
          onReplaceColour={() => onShow("replaceColour")}
          onMirrorLine={() => onShow("mirrorLine")}
          onDone={close}
        />
      )}
      {name === "shapes" && <ShapeOptions onDone={close} />}
      {name === "mirrorLine" && <MirrorOptions onDone={close} />}
    </Sheet>
  );
}

function AddColourSheet({ open, onClose }: { open: boolean; onClose: () => void }): ReactElement {
  const dispatch = useAppDispatch();
  const add = (picked: string): void => {
    dispatch(colourAdded(picked));
    onClose();
  };
  return (
    <ColourSheet open={open} start={useSelector(selectColour)} onPick={add} onClose={onClose} />
  );
}

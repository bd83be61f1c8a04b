import type { ReactElement, Ref } from "react";
import type { TextInput } from "react-native";

import { useRef, useState } from "react";
import { useWindowDimensions, View } from "react-native";
import { useSelector } from "react-redux";

import type { Piece } from "../piece/piece";
import type { PieceState } from "../piece/pieceSlice";
import type { Message, WordsPlan } from "./plan";

import { Button } from "../../components/Button";
import { IconButton } from "../../components/IconButton";
import { Label } from "../../components/Label";
import { Picture } from "../../components/Picture";
import { Sheet } from "../../components/Sheet";
import { SwitchRow } from "../../components/SwitchRow";
import { TextField } from "../../components/TextField";
import { useAnnouncement } from "../../components/useAnnouncement";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectPiece } from "../piece/pieceSlice";
import { HEART } from "./font";
import { placeWords, selectWordsPlan } from "./wordsActions";

/** Below this height the keyboard leaves room only for a small preview. */
const SHORT_SCREEN = 720;

type Entry = { typed: string; makesRoom: boolean };
type EntryProps = { entry: Entry; onPlace: (piece: Piece) => void };

/** Only the sheet's insides ask, so that nothing is laid out while it is closed. */
function usePlan({ typed, makesRoom }: Entry): WordsPlan {
  return useSelector((state: PieceState) => selectWordsPlan(state, typed, makesRoom));
}

type Props = { open: boolean; onClose: () => void };

export function WordsSheet({ open, onClose }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const floating = useSelector((state: PieceState) => selectPiece(state)?.words);
  // What was typed and not placed is still there at the next opening.
  const [unplaced, setUnplaced] = useState<Entry | null>(null);
  const entry = unplaced ?? floating ?? { typed: "", makesRoom: true };
  const field = useRef<TextInput>(null);
  const place = (piece: Piece): void => {
    dispatch(placeWords(piece));
    setUnplaced(null);
    onClose();
  };
  return (
    <Sheet
      open={open}
      title={t("editor.words")}
      onClose={onClose}
      // A browser hides the sheet at first, which undoes `autoFocus`.
      onOpened={() => field.current?.focus()}
      footer={<PlaceButton entry={entry} onPlace={place} />}
    >
      <WordsForm ref={field} entry={entry} onChange={setUnplaced} onPlace={place} />
    </Sheet>
  );
}

function PlaceButton({ entry, onPlace }: EntryProps): ReactElement {
  const t = useTranslate();
  const { piece } = usePlan(entry);
  return (
    <Button
      look="main"
      label={t("words.place")}
      disabled={!piece}
      onPress={() => piece && onPlace(piece)}
    />
  );
}

type FormProps = EntryProps & { ref: Ref<TextInput>; onChange: (entry: Entry) => void };

function WordsForm({ ref, entry, onChange, onPlace }: FormProps): ReactElement {
  const t = useTranslate();
  const { height } = useWindowDimensions();
  const { typed, makesRoom } = entry;
  const { piece, preview, problem, leftOut, changes } = usePlan(entry);
  const say = ({ text, params }: Message): string => t(text, params);
  const changeNote = changes.map(say).join(" ");
  const leftOutNote = leftOut ? say(leftOut) : "";
  useAnnouncement(changeNote);
  useAnnouncement(leftOutNote);
  return (
    <>
      <View style={{ flexDirection: "row", gap: 16 }}>
        <Picture
          drawing={preview}
          side={height < SHORT_SCREEN ? 92 : 158}
          padding={4}
          radius={12}
          label={t("editor.preview")}
        />
        <View style={{ flex: 1 }}>
          <SwitchRow
            label={t("words.makeRoom")}
            value={makesRoom}
            onChange={(isOn) => onChange({ typed, makesRoom: isOn })}
          />
          <Label aria-live="polite" kind="small" tone="mutedText">
            {changeNote}
          </Label>
        </View>
      </View>
      <TextField
        ref={ref}
        label={t("words.field")}
        value={typed}
        onChangeText={(text) => onChange({ typed: text, makesRoom })}
        onSubmitEditing={() => piece && onPlace(piece)}
        submitBehavior="submit"
        returnKeyType="done"
        autoCapitalize="characters"
        autoFocus
        hint={leftOutNote || t("words.hint")}
        error={problem && say(problem)}
      >
        <IconButton
          icon="heart"
          label={t("words.heart")}
          onPress={() => onChange({ typed: typed + HEART, makesRoom })}
        />
      </TextField>
    </>
  );
}

import type { ReactElement } from "react";
import type { TextInput } from "react-native";

import { useRef, useState } from "react";
import { useWindowDimensions, View } from "react-native";
import { useSelector } from "react-redux";

import { Button } from "../../components/Button";
import { IconButton } from "../../components/IconButton";
import { Picture } from "../../components/Picture";
import { Sheet } from "../../components/Sheet";
import { TextField } from "../../components/TextField";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectColour } from "../editorSlice";
import { drawPiece } from "../piece/piece";
import { selectPiece } from "../piece/pieceSlice";
import { HEART } from "./font";
import { placeWords, selectUnderWords } from "./wordsActions";
import { planWords } from "./wordsPiece";

/** Below this height the keyboard leaves room only for a small preview. */
const SHORT_SCREEN = 720;

export function WordsSheet({
  open,
  onClose,
}: {
  open: boolean;
  onClose: () => void;
}): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const { height } = useWindowDimensions();
  const under = useSelector(selectUnderWords);
  const colour = useSelector(selectColour);
  const floating = useSelector(selectPiece)?.words;
  // What was typed and not placed is still there at the next opening.
  const [unplaced, setTyped] = useState<string | null>(null);
  const typed = unplaced ?? floating ?? "";
  const { piece, problem } = planWords(typed, colour, under);
  const field = useRef<TextInput>(null);
  const place = (): void => {
    if (!piece || problem) return;
    dispatch(placeWords(piece));
    setTyped(null);
    onClose();
  };
  return (
    <Sheet
      open={open}
      title={t("words.title")}
      onClose={onClose}
      // A browser hides the sheet at first, which undoes `autoFocus`.
      onOpened={() => field.current?.focus()}
      footer={
        <Button
          look="main"
          label={t("words.place")}
          disabled={!piece || !!problem}
          onPress={place}
        />
      }
    >
      <View style={{ alignSelf: "center" }}>
        <Picture
          drawing={piece ? drawPiece(piece) : under}
          side={height < SHORT_SCREEN ? 83 : 158}
          padding={4}
          radius={12}
          label={t("editor.preview")}
        />
      </View>
      <TextField
        ref={field}
        label={t("words.field")}
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={place}
        submitBehavior="submit"
        returnKeyType="done"
        autoCapitalize="characters"
        autoFocus
        hint={t("words.hint")}
        error={problem && t(problem.text, problem.params)}
      >
        <IconButton icon="heart" label={t("words.heart")} onPress={() => setTyped(typed + HEART)} />
      </TextField>
    </Sheet>
  );
}

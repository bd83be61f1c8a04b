import type { ReactElement } from "react";

import { View } from "react-native";
import Swipeable from "react-native-gesture-handler/ReanimatedSwipeable";
import { StyleSheet } from "react-native-unistyles";

import type { Draft } from "./draft";

import { DrawingRow } from "../components/DrawingRow";
import { Icon } from "../components/Icon";
import { IconButton } from "../components/IconButton";
import { useAppDispatch } from "../device/thunk";
import { shortTimeLabel } from "../i18n/time";
import { useLocale, useTranslate } from "../i18n/useTranslate";
import { deleteDraftWithUndo } from "./draftActions";
import { LocalFavouriteButton } from "./LocalFavouriteButton";

const SWIPE_TO_DELETE = 96;

type Props = { draft: Draft; now: Date; onOpen: (draft: Draft) => void };

export function DraftRow({ draft, now, onOpen }: Props): ReactElement {
  const t = useTranslate();
  const locale = useLocale();
  const dispatch = useAppDispatch();
  const remove = (): Promise<void> => dispatch(deleteDraftWithUndo(draft));
  const { size } = draft.drawing;
  return (
    // The key stops a recycled row from inheriting another draft's swipe.
    <Swipeable
      key={draft.id}
      rightThreshold={SWIPE_TO_DELETE}
      onSwipeableOpen={remove}
      renderRightActions={() => <DeleteBackdrop />}
    >
      <DrawingRow
        drawing={draft.drawing}
        title={t(`drafts.${draft.origin}`)}
        detail={`${size} × ${size}\n${shortTimeLabel(new Date(draft.updatedAt), now, locale)}`}
        onPress={() => onOpen(draft)}
      >
        <LocalFavouriteButton kind="draft" id={draft.id} />
        <IconButton icon="trash-2" label={t("drafts.delete")} onPress={remove} />
      </DrawingRow>
    </Swipeable>
  );
}

function DeleteBackdrop(): ReactElement {
  return (
    <View style={styles.backdrop}>
      <Icon name="trash-2" tone="onDanger" />
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  backdrop: {
    flex: 1,
    alignItems: "flex-end",
    justifyContent: "center",
    paddingRight: 28,
    backgroundColor: theme.colours.danger,
  },
}));

import type { ReactElement } from "react";

import { View } from "react-native";
import Swipeable from "react-native-gesture-handler/ReanimatedSwipeable";
import { StyleSheet } from "react-native-unistyles";

import type { Draft } from "../works/draft";
import type { Work } from "../works/work";

import { DrawingRow } from "../components/DrawingRow";
import { Icon } from "../components/Icon";
import { IconButton } from "../components/IconButton";
import { useAppDispatch } from "../device/thunk";
import { shortTimeLabel } from "../i18n/time";
import { useLocale, useTranslate } from "../i18n/useTranslate";
import { workOfDraft } from "../works/draft";
import { deleteDraftWithUndo } from "../works/draftActions";
import { draftTitle } from "./draftTitle";
import { LocalFavouriteButton } from "./LocalFavouriteButton";

const SWIPE_TO_DELETE = 96;

type Props = { draft: Draft; now: Date; onOpen: (work: Work) => void };

export function DraftRow({ draft, now, onOpen }: Props): ReactElement {
  const t = useTranslate();
  const locale = useLocale();
  const dispatch = useAppDispatch();
  const remove = (): void => void dispatch(deleteDraftWithUndo(draft));
  const work = workOfDraft(draft);
  const { size } = work.drawing;
  return (
    // The key stops a recycled row from inheriting another draft's swipe.
    <Swipeable
      key={draft.id}
      rightThreshold={SWIPE_TO_DELETE}
      onSwipeableOpen={remove}
      renderRightActions={() => <DeleteBackdrop />}
    >
      <DrawingRow
        drawing={work.drawing}
        title={draftTitle(draft, t)}
        detail={`${size} × ${size}\n${shortTimeLabel(new Date(draft.updatedAt), now, locale)}`}
        onPress={() => onOpen(work)}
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

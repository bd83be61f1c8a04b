import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import type { FavouriteTarget, LocalFavouritesState } from "../works/localFavourites";

import { IconButton } from "../components/IconButton";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";
import { selectIsLocalFavourite, toggleLocalFavourite } from "../works/localFavourites";

export function LocalFavouriteButton({ kind, id }: FavouriteTarget): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const isFavourite = useSelector((state: LocalFavouritesState) =>
    selectIsLocalFavourite(state, { kind, id }),
  );
  return (
    <IconButton
      icon={isFavourite ? "star-filled" : "star"}
      tone={isFavourite ? "favourite" : undefined}
      label={t("common.favourite")}
      checked={isFavourite}
      onPress={() => dispatch(toggleLocalFavourite({ kind, id }))}
    />
  );
}

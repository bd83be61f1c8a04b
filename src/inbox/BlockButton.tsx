import type { ReactElement } from "react";

import { useState } from "react";

import type { Member } from "../../core/api/accounts";

import { ConfirmSheet } from "../components/ConfirmSheet";
import { IconButton } from "../components/IconButton";
import { goBack } from "../components/Screen";
import { blockPerson } from "../delivery/contacts/contactActions";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";

/** Leaves Detail at once, since a block takes its drawing away. A toast tells how it went. */
export function BlockButton({ person }: { person: Member }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const [isAsking, setIsAsking] = useState(false);
  const { username } = person;
  return (
    <>
      <IconButton
        icon="ban"
        label={`${t("contacts.block")}: ${username}`}
        onPress={() => setIsAsking(true)}
      />
      <ConfirmSheet
        destructive
        open={isAsking}
        title={t("contacts.blockTitle", { username })}
        body={t("contacts.blockBody")}
        confirmLabel={t("contacts.block")}
        onConfirm={() => {
          setIsAsking(false);
          void dispatch(blockPerson(person));
          goBack();
        }}
        onClose={() => setIsAsking(false)}
      />
    </>
  );
}

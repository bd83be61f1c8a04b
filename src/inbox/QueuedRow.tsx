import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { QueuedSend } from "../delivery/outbox/queuedSend";

import { failureText } from "../api/outcome";
import { Button } from "../components/Button";
import { DrawingRow } from "../components/DrawingRow";
import { Icon } from "../components/Icon";
import { IconButton } from "../components/IconButton";
import { Label } from "../components/Label";
import { retrySend } from "../delivery/outbox/outboxActions";
import { addressedWork } from "../delivery/outbox/queuedSend";
import { useAppDispatch } from "../device/thunk";
import { useOpenInEditor } from "../drafts/useOpenInEditor";
import { useTranslate } from "../i18n/useTranslate";
import { GUTTER } from "../styles/metrics";
import { workOfSend } from "../works/sentWorks";

type Props = {
  send: QueuedSend;
  onCancel: (send: QueuedSend) => void;
  onDiscard: (send: QueuedSend) => void;
};

/** A drawing that waits, or was not sent. Like a draft, it opens in the editor. */
export function QueuedRow({ send, onCancel, onDiscard }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const openInEditor = useOpenInEditor();
  const { work, recipient, failure } = send;
  const state = t(failure ? "outbox.notSent" : "outbox.waiting");
  return (
    <View>
      <DrawingRow
        drawing={work.drawing}
        title={recipient.username}
        detail={state}
        spokenLabel={`${t("inbox.to", { username: recipient.username })}, ${state}`}
        hasDot={failure !== null}
        onPress={() => openInEditor(dispatch(workOfSend(addressedWork(send))))}
        marks={failure && <Icon name="circle-alert" size={20} tone="danger" />}
      >
        {!failure && (
          <IconButton
            icon="x"
            label={t("outbox.cancel", { username: recipient.username })}
            onPress={() => onCancel(send)}
          />
        )}
      </DrawingRow>
      {failure && (
        <View style={styles.refusal}>
          <Label kind="small" tone="danger">
            {t(failureText(failure))}
          </Label>
          <View style={styles.buttons}>
            <View style={styles.button}>
              <Button
                label={t("common.retry")}
                onPress={() => dispatch(retrySend(send.clientId))}
              />
            </View>
            <View style={styles.button}>
              <Button label={t("outbox.discard")} onPress={() => onDiscard(send)} />
            </View>
          </View>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  refusal: { gap: 8, paddingHorizontal: GUTTER, paddingBottom: 12 },
  // Each is at least as wide as its label, so on a narrow phone they may stack.
  buttons: { flexDirection: "row", flexWrap: "wrap", gap: 8 },
  button: { flexGrow: 1 },
});

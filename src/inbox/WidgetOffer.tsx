import type { ReactElement } from "react";

import { useState } from "react";
import { Platform, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { DeliveryState } from "../delivery/state";

import { Button } from "../components/Button";
import { Icon } from "../components/Icon";
import { Label } from "../components/Label";
import { Sheet } from "../components/Sheet";
import { Touchable } from "../components/Touchable";
import { WIDGET_SIDE, WidgetCard } from "../components/WidgetCard";
import { selectContactLists } from "../delivery/contacts/contactsSlice";
import { selectBox } from "../delivery/inbox/inboxSlice";
import { requestWidgetPin } from "../delivery/widget/widgetActions";
import { changeSettings, selectSettings } from "../device/settingsSlice";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";
import { WidgetSteps } from "../settings/WidgetHelp";
import { CONTROL_TEXT_SCALE, TOUCH } from "../styles/metrics";

const PREVIEW_SIDE = 100;

const selectIsOffered = (state: DeliveryState): boolean =>
  selectSettings(state).offersWidget && Boolean(selectContactLists(state)?.accepted.length);

/** Shown from the first contact on, until it is followed or dismissed on this device. */
export function WidgetOffer(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const isOffered = useSelector(selectIsOffered);
  const [showsSteps, setShowsSteps] = useState(false);

  function dismiss(): void {
    setShowsSteps(false);
    void dispatch(changeSettings({ offersWidget: false }));
  }
  async function follow(): Promise<void> {
    if (Platform.OS === "android" && (await dispatch(requestWidgetPin()))) dismiss();
    else setShowsSteps(true);
  }

  return (
    <>
      {isOffered && <OfferCard onFollow={follow} onDismiss={dismiss} />}
      <Sheet
        open={showsSteps}
        title={t("inbox.widgetSteps")}
        onClose={() => setShowsSteps(false)}
        footer={<Button look="main" label={t("inbox.widgetDone")} onPress={dismiss} />}
      >
        <WidgetSteps />
      </Sheet>
    </>
  );
}

type CardProps = { onFollow: () => void; onDismiss: () => void };

function OfferCard({ onFollow, onDismiss }: CardProps): ReactElement {
  const t = useTranslate();
  const newest = useSelector((state: DeliveryState) => selectBox(state, "received").items[0]);
  return (
    <View testID="widget-offer" style={styles.card}>
      <View aria-hidden style={styles.preview}>
        <WidgetCard
          drawing={newest?.drawing ?? null}
          text={newest?.otherUser.username ?? t("widget.empty")}
        />
      </View>
      <View style={styles.words}>
        <Label kind="small" maxFontSizeMultiplier={CONTROL_TEXT_SCALE} style={styles.pitch}>
          {t("inbox.widgetOffer")}
        </Label>
        <View style={styles.row}>
          <Button
            stretch
            look="main"
            label={t(Platform.OS === "android" ? "settings.addWidget" : "inbox.widgetHow")}
            onPress={onFollow}
          />
        </View>
      </View>
      <Touchable aria-label={t("inbox.widgetDismiss")} onPress={onDismiss} style={styles.dismiss}>
        <Icon name="x" size={18} />
      </Touchable>
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  card: {
    flexDirection: "row",
    alignItems: "center",
    gap: 12,
    padding: 10,
    borderRadius: 20,
    borderWidth: 1,
    borderColor: theme.colours.border,
    backgroundColor: theme.colours.control,
  },
  preview: {
    margin: (PREVIEW_SIDE - WIDGET_SIDE) / 2,
    transform: [{ scale: PREVIEW_SIDE / WIDGET_SIDE }],
  },
  words: { flex: 1, alignSelf: "stretch", justifyContent: "space-between", gap: 8 },
  pitch: { paddingTop: 2, paddingRight: 26 },
  row: { flexDirection: "row" },
  dismiss: {
    position: "absolute",
    top: 0,
    right: 0,
    width: TOUCH,
    height: TOUCH,
    alignItems: "center",
    justifyContent: "center",
  },
}));

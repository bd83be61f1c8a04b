import type { ReactElement } from "react";

import { router } from "expo-router";
import { useEffect, useState } from "react";

import type { WidgetFile } from "../../core/widgetFile";

import { pixelsWidget } from "../../modules/pixels-widget";
import { Touchable } from "../components/Touchable";
import { WidgetCard } from "../components/WidgetCard";
import { parseWidgetFile } from "../delivery/widget/widgetFile";
import { useTranslate } from "../i18n/useTranslate";

type Props = {
  /** Opens the path of the widget's link, where the router of this page cannot. */
  open?: (path: string) => void;
};

/** Draws the widget's stored file, as the home screen does. It knows nothing else of the app. */
export function WidgetPreview({ open }: Props): ReactElement {
  const t = useTranslate();
  const [file, setFile] = useState<WidgetFile | null>(null);
  useEffect(() => {
    const read = (): void =>
      void pixelsWidget.read().then(
        (json) => setFile(parseWidgetFile(json)),
        () => setFile(null),
      );
    read();
    return pixelsWidget.subscribe(read);
  }, []);

  if (!file?.snapshot)
    return <WidgetCard drawing={null} text={file?.emptyText ?? t("widget.empty")} />;
  const { drawing, senderUsername, pixelsendId } = file.snapshot;
  // A browser cannot open the widget's scheme, so the router gets the rest of the link.
  const path = `${file.linkPrefix}${pixelsendId}`.replace(/^\w+:\//, "");
  return (
    <Touchable role="link" onPress={() => (open ?? router.navigate)(path)}>
      <WidgetCard
        drawing={drawing}
        text={senderUsername}
        spokenLabel={file.labelTemplate.replace("{username}", () => senderUsername)}
      />
    </Touchable>
  );
}

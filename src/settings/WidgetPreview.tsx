import type { ReactElement } from "react";

import { useEffect, useState } from "react";

import type { WidgetFile } from "../../core/widgetFile";

import { pixelsWidget } from "../../modules/pixels-widget";
import { WidgetCard } from "../components/WidgetCard";
import { parseWidgetFile } from "../delivery/widget/widgetFile";
import { useTranslate } from "../i18n/useTranslate";

/** Draws the widget's stored file, as the home screen does. It knows nothing else of the app. */
export function WidgetPreview(): ReactElement {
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
  const { drawing, senderUsername } = file.snapshot;
  return (
    <WidgetCard
      drawing={drawing}
      text={senderUsername}
      spokenLabel={file.labelTemplate.replace("{username}", () => senderUsername)}
    />
  );
}

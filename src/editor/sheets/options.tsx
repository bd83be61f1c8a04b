import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import type { IconName } from "../../components/Icon";
import type { Mirror, Shape } from "../tools/tool";

import { useAppDispatch } from "../../device/thunk";
import { mirrorChosen, selectMirror, selectTool, toolChosen } from "../editorSlice";
import { feelPick } from "../haptics";
import { ICONS } from "../icons";
import { MIRRORS, SHAPES } from "../tools/tool";
import { TOOL_TABLE } from "../tools/toolTable";
import { Tiles } from "./Tiles";

type Props = { onDone: () => void };

export function ShapeOptions({ onDone }: Props): ReactElement {
  const dispatch = useAppDispatch();
  return (
    <Options
      all={SHAPES}
      iconOf={(shape) => TOOL_TABLE[shape].icon}
      chosen={useSelector(selectTool)}
      columns={3}
      onChoose={(shape) => dispatch(toolChosen(shape))}
      onDone={onDone}
    />
  );
}

export function MirrorOptions({ onDone }: Props): ReactElement {
  const dispatch = useAppDispatch();
  return (
    <Options
      all={MIRRORS}
      iconOf={(mirror) => ICONS[mirror]}
      chosen={useSelector(selectMirror)}
      columns={2}
      onChoose={(mirror) => dispatch(mirrorChosen(mirror))}
      onDone={onDone}
    />
  );
}

type OptionsProps<Option> = Props & {
  all: readonly Option[];
  iconOf: (option: Option) => IconName;
  chosen: string;
  columns: number;
  onChoose: (option: Option) => void;
};

function Options<Option extends Shape | Mirror>({
  all,
  iconOf,
  chosen,
  columns,
  onChoose,
  onDone,
}: OptionsProps<Option>): ReactElement {
  const tiles = all.map((option: Option) => ({
    icon: iconOf(option),
    label: `editor.${option}` as const,
    isChosen: option === chosen,
    onPress: () => {
      onChoose(option);
      feelPick();
      onDone();
    },
  }));
  return <Tiles tiles={tiles} mostColumns={columns} />;
}

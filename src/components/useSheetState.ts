import { useState } from "react";

/** State that a sheet's body and footer share. It starts afresh each time that the sheet opens. */
export function useSheetState<State>(open: boolean, fresh: State): [State, (state: State) => void] {
  const [state, setState] = useState(fresh);
  const [wasOpen, setWasOpen] = useState(open);
  if (open !== wasOpen) {
    setWasOpen(open);
    if (open) setState(fresh);
  }
  return [state, setState];
}

import { useGoTo } from "../components/useGoTo";
import { useAppDispatch } from "../device/thunk";
import { openInEditor } from "../works/workActions";

/** Puts a drawing on the canvas, and goes to Draw. */
export function useOpenInEditor(): (...opening: Parameters<typeof openInEditor>) => Promise<void> {
  const dispatch = useAppDispatch();
  const goTo = useGoTo();
  return async (...opening) => {
    if (await dispatch(openInEditor(...opening))) goTo("/");
  };
}

import { BackHandler } from "react-native";

/** Lets Escape play Android's back button, which react-native-web lacks. */
export function imitateBackButton(): void {
  const handlers = new Set<
    Parameters<typeof BackHandler.addEventListener>[1]
  >();
  BackHandler.addEventListener = (_name, handler) => {
    handlers.add(handler);
    return { remove: () => handlers.delete(handler) };
  };
  window.addEventListener(
    "keydown",
    (event) => {
      if (event.key === "Escape" && !event.isComposing) {
        [...handlers].reverse().some((handler) => handler(event));
      }
    },
    // A text field keeps its key events from bubbling.
    { capture: true },
  );
}

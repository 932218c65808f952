import { createRoot } from "react-dom/client";

import { App } from "../src/app/App";
import { imitateBackButton } from "./browser/backButton";
import { loadFonts } from "./browser/fonts";
import { imitateLargeText } from "./browser/largeText";
import { services } from "./browser/services";
import { controls } from "./controls";

window.ripen = controls;

await loadFonts();
const root = createRoot(document.getElementById("root")!);

if (location.pathname === "/") {
  const { Workbench } = await import("./workbench/Workbench");
  root.render(<Workbench />);
} else {
  const safeArea = {
    frame: { x: 0, y: 0, width: innerWidth, height: innerHeight },
    insets: { top: 0, right: 0, bottom: 0, left: 0 },
  };
  imitateLargeText();
  imitateBackButton();
  root.render(<App services={services} safeArea={safeArea} />);
}

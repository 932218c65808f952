import { useIsFocused, useNavigation } from "@react-navigation/native";
import { type PropsWithChildren, type ReactNode, useEffect } from "react";

import { DamageReport } from "../components/DamageReport";
import { DialogLayer, useIsScreenCovered } from "../components/DialogLayer";
import { TapGuard } from "../components/TapGuard";

function ScreenDuties(): ReactNode {
  const navigation = useNavigation();
  const isCovered = useIsScreenCovered();

  // A swipe back would take an open dialog, and whatever was typed in it, with the screen.
  useEffect(() => {
    if (isCovered) {
      navigation.setOptions({ gestureEnabled: false });
      return () => navigation.setOptions({ gestureEnabled: true });
    }
  }, [navigation, isCovered]);

  return useIsFocused() && <DamageReport />;
}

/** A native modal covers the app's root view, so each screen hosts its own dialogs. */
export function ScreenHost({ children }: PropsWithChildren): ReactNode {
  return (
    <TapGuard>
      <DialogLayer>
        {children}
        <ScreenDuties />
      </DialogLayer>
    </TapGuard>
  );
}

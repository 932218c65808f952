import {
  createContext,
  type ReactNode,
  type Ref,
  useRef,
  useState,
} from "react";
import {
  type LayoutChangeEvent,
  ScrollView,
  View,
  type ViewProps,
} from "react-native";

import { spacing } from "../core/theme/tokens";

export const FieldRefContext = createContext<Ref<View>>(null);

/** Lets a control hold the form still while it is dragged. */
export const ScrollLockContext = createContext<(isLocked: boolean) => void>(
  () => undefined,
);

/** Scrolls to its text field when the keyboard takes some of its room. */
export function FormScroller({ style, children }: ViewProps): ReactNode {
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const field = useRef<View>(null);
  const [isLocked, setIsLocked] = useState(false);
  const lastSize = useRef({ width: 0, height: 0 });

  function keepFieldInView({
    nativeEvent: { layout },
  }: LayoutChangeEvent): void {
    const hasShrunk =
      layout.height < lastSize.current.height ||
      layout.width < lastSize.current.width;
    if (hasShrunk && content.current) {
      field.current?.measureLayout(content.current, (_x, y, _width, height) =>
        scroller.current?.scrollTo({
          y: Math.max(0, y + height + spacing.base - layout.height),
          animated: false,
        }),
      );
    }
    lastSize.current = layout;
  }

  return (
    <ScrollView
      ref={scroller}
      tabIndex={0}
      persistentScrollbar
      onContentSizeChange={() => scroller.current?.flashScrollIndicators()}
      scrollEnabled={!isLocked}
      alwaysBounceVertical={false}
      keyboardShouldPersistTaps="handled"
      onLayout={keepFieldInView}
    >
      <View ref={content} collapsable={false} style={style}>
        <FieldRefContext value={field}>
          <ScrollLockContext value={setIsLocked}>{children}</ScrollLockContext>
        </FieldRefContext>
      </View>
    </ScrollView>
  );
}

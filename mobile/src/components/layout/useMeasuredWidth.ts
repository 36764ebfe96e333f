import { useState } from "react";
import { useWindowDimensions, type LayoutChangeEvent } from "react-native";

/** The width of the view that receives `onLayout`. It is the window's width until the first layout. */
export function useMeasuredWidth(): { width: number; onLayout(event: LayoutChangeEvent): void } {
  const windowWidth = useWindowDimensions().width;
  const [width, setWidth] = useState(windowWidth);

  function updateWidth({ nativeEvent: { layout } }: LayoutChangeEvent): void {
    // In a browser, a hidden screen has width=0.
    if (layout.width > 0) {
      setWidth(layout.width);
    }
  }

  return { width: Math.min(width, windowWidth), onLayout: updateWidth };
}

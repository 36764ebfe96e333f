import {
  buildSignaturePath,
  MAX_SIGNATURE_POINT_COUNT,
  SIGNATURE_CANVAS,
  type SignaturePoint,
  type SignatureStrokes,
} from "@nidelle/contracts";
import { useLayoutEffect, useMemo, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useWindowDimensions, View } from "react-native";
import { Gesture, GestureDetector } from "react-native-gesture-handler";
import Svg, { Path } from "react-native-svg";
import { Button } from "../Button";
import { FieldFrame } from "../form/FieldFrame";
import { usePalette } from "../../theme/usePalette";
import { useAppNavigation } from "../../routing/useAppNavigation";

const { width: CANVAS_WIDTH, height: CANVAS_HEIGHT } = SIGNATURE_CANVAS;
const ASPECT_RATIO = CANVAS_WIDTH / CANVAS_HEIGHT;
/** A touch on the pad never scrolls, so in landscape the pad must leave a part of the viewport free. */
const MAX_WINDOW_HEIGHT_RATIO = 0.5;

export type StrokeUpdater = (strokes: SignatureStrokes) => SignatureStrokes;

interface SignaturePadProps {
  strokes: SignatureStrokes;
  /** Takes an updater, because several touch events can arrive between two renders. */
  onChange(updateStrokes: StrokeUpdater): void;
  errorMessage?: string;
}

function convertToCanvasPoint(touch: { x: number; y: number }, viewWidth: number): SignaturePoint {
  function convertCoordinate(coordinate: number, maximum: number): number {
    return Math.min(Math.max(Math.round((coordinate * CANVAS_WIDTH) / viewWidth), 0), maximum);
  }
  return [convertCoordinate(touch.x, CANVAS_WIDTH), convertCoordinate(touch.y, CANVAS_HEIGHT)];
}

function addPoint(strokes: SignatureStrokes, point: SignaturePoint, startsStroke: boolean): SignatureStrokes {
  if (strokes.flat().length >= MAX_SIGNATURE_POINT_COUNT) {
    return strokes;
  }
  return startsStroke ? [...strokes, [point]] : [...strokes.slice(0, -1), [...(strokes.at(-1) ?? []), point]];
}

/** Use it on a screen. In a Sheet, Android delivers no gestures to it. */
export function SignaturePad({ strokes, onChange, errorMessage }: SignaturePadProps): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const palette = usePalette();
  const [viewWidth, setViewWidth] = useState(CANVAS_WIDTH);
  const maxHeight = useWindowDimensions().height * MAX_WINDOW_HEIGHT_RATIO;

  // On iOS, a stroke to the right would otherwise start the back gesture.
  useLayoutEffect(() => navigation.setOptions({ gestureEnabled: false }), [navigation]);

  // With minDistance(0), the pad takes the touch before a scroll view can.
  const drawGesture = useMemo(
    () =>
      Gesture.Pan()
        .withTestId("signature")
        .runOnJS(true)
        .minDistance(0)
        .maxPointers(1)
        .onBegin((touch) => onChange((current) => addPoint(current, convertToCanvasPoint(touch, viewWidth), true)))
        .onUpdate((touch) => onChange((current) => addPoint(current, convertToCanvasPoint(touch, viewWidth), false))),
    [onChange, viewWidth],
  );

  return (
    <View className="gap-1">
      <FieldFrame label={t("pad.label")} hint={t("pad.hint")} errorMessage={errorMessage}>
        <GestureDetector gesture={drawGesture}>
          <View
            accessible
            role="img"
            aria-label={t("pad.label")}
            collapsable={false}
            onLayout={({ nativeEvent }) => setViewWidth(nativeEvent.layout.width)}
            className="w-full overflow-hidden rounded-card border border-secondary bg-card"
            style={{ aspectRatio: ASPECT_RATIO, maxWidth: maxHeight * ASPECT_RATIO }}
          >
            <View className="absolute inset-x-6 bottom-1/4 h-px bg-divider" />
            <Svg width="100%" height="100%" viewBox={`0 0 ${CANVAS_WIDTH} ${CANVAS_HEIGHT}`} pointerEvents="none">
              <Path
                d={buildSignaturePath(strokes)}
                fill="none"
                stroke={palette.foreground}
                strokeWidth={SIGNATURE_CANVAS.strokeWidth}
                strokeLinecap="round"
                strokeLinejoin="round"
              />
            </Svg>
          </View>
        </GestureDetector>
      </FieldFrame>
      <Button
        variant="text"
        icon="refresh"
        label={t("pad.clear")}
        isDisabled={strokes.length === 0}
        onPress={() => onChange(() => [])}
        className="self-end"
      />
    </View>
  );
}

import { useState, type ReactElement } from "react";
import Cropper from "react-easy-crop";
import { View } from "react-native";
import type { SquareCropperProps } from "../mediaAdapters";

const MAX_ZOOM = 5;

export function BrowserSquareCropper({ uri, zoomLabel, accentColor, onChange }: SquareCropperProps): ReactElement {
  const [offset, setOffset] = useState({ x: 0, y: 0 });
  const [zoom, setZoom] = useState(1);
  return (
    <View>
      <View className="h-72 overflow-hidden rounded-card">
        <Cropper
          image={uri}
          aspect={1}
          cropShape="round"
          showGrid={false}
          crop={offset}
          zoom={zoom}
          maxZoom={MAX_ZOOM}
          onCropChange={setOffset}
          onZoomChange={setZoom}
          onCropComplete={(_percentages, pixels) => onChange(pixels)}
        />
      </View>
      <input
        type="range"
        aria-label={zoomLabel}
        min={1}
        max={MAX_ZOOM}
        step={0.05}
        value={zoom}
        onChange={(event) => setZoom(event.target.valueAsNumber)}
        style={{ height: 44, accentColor }}
      />
    </View>
  );
}

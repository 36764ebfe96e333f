import { BYTES_PER_MEGABYTE, MAX_MEDIA_BYTES, MAX_VIDEO_DURATION_SECONDS } from "@nidelle/contracts";
import { CameraView } from "expo-camera";
import { File } from "expo-file-system";
import { useKeepAwake } from "expo-keep-awake";
import { useImperativeHandle, useRef, type ReactElement } from "react";
import type { VideoCameraProps } from "../mediaAdapters";

/** About 80 MB for the longest video. An encoder can exceed its target, so the size has a limit too. */
const VIDEO_BITS_PER_SECOND = 3_500_000;
const RECORDING_LIMITS = {
  maxDuration: MAX_VIDEO_DURATION_SECONDS,
  // The recorder writes the file's index after it reaches the limit.
  maxFileSize: MAX_MEDIA_BYTES.video - BYTES_PER_MEGABYTE,
};

export function NativeVideoCamera({ ref, onReady, onError }: VideoCameraProps): ReactElement {
  const cameraRef = useRef<CameraView>(null);
  // expo-camera does not prevent the screen timeout, which stops the activity and ends the recording.
  useKeepAwake();

  useImperativeHandle(ref, () => ({
    async recordVideo() {
      const startTimeMs = performance.now();
      const recording = await cameraRef.current?.recordAsync(RECORDING_LIMITS);
      if (!recording) {
        throw new Error("recordAsync returned no file");
      }
      const { uri, name, size } = new File(recording.uri);
      // The elapsed time includes the recorder's start and stop, so it can exceed maxDuration.
      const durationSeconds = Math.min((performance.now() - startTimeMs) / 1000, MAX_VIDEO_DURATION_SECONDS);
      return { uri, kind: "video", fileName: name, contentType: "video/mp4", sizeBytes: size, durationSeconds };
    },
    stopRecording: () => cameraRef.current?.stopRecording(),
  }));

  return (
    <CameraView
      ref={cameraRef}
      mode="video"
      videoQuality="720p"
      videoBitrate={VIDEO_BITS_PER_SECOND}
      style={{ flex: 1 }}
      onCameraReady={onReady}
      onMountError={onError}
    />
  );
}

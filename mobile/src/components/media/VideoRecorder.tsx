import { MAX_VIDEO_DURATION_SECONDS } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { Duration } from "luxon";
import { useEffect, useRef, useState, type ComponentType, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Modal, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import type { PickedMediaFile, VideoCameraHandle, VideoCameraProps } from "../../adapters/mediaAdapters";
import { AppText } from "../AppText";
import { Button, IconButton } from "../Button";
import { Notice } from "../Notice";

function formatSeconds(seconds: number): string {
  return Duration.fromObject({ seconds }).toFormat("m:ss");
}

function ElapsedTime(): ReactElement {
  const [seconds, setSeconds] = useState(0);
  useEffect(() => {
    const timer = setInterval(() => setSeconds((previousSeconds) => previousSeconds + 1), 1000);
    return () => clearInterval(timer);
  }, []);
  return (
    <AppText role="timer" variant="title" className="flex-1 text-center">
      {formatSeconds(seconds)} / {formatSeconds(MAX_VIDEO_DURATION_SECONDS)}
    </AppText>
  );
}

interface VideoRecorderProps {
  VideoCamera: ComponentType<VideoCameraProps>;
  onRecord(file: PickedMediaFile): void;
  onCancel(): void;
}

/** A full-screen camera. During a recording, the system's back button stops it and retains the video. */
export function VideoRecorder({ VideoCamera, onRecord, onCancel }: VideoRecorderProps): ReactElement {
  const { t } = useTranslation(["media", "common"]);
  const { top, right, bottom, left } = useSafeAreaInsets();
  const cameraRef = useRef<VideoCameraHandle>(null);
  const [cameraStatus, setCameraStatus] = useState<"starting" | "ready" | "failed">("starting");
  const recording = useMutation({
    mutationFn: (camera: VideoCameraHandle) => camera.recordVideo(),
    onSuccess: (file) => onRecord(file),
  });
  const isRecording = recording.isPending;
  const title = t("picker.sources.videoCamera");

  function toggleRecording(): void {
    if (isRecording) {
      cameraRef.current?.stopRecording();
    } else if (cameraRef.current) {
      recording.mutate(cameraRef.current);
    }
  }

  return (
    <Modal
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={title}
      onRequestClose={isRecording ? toggleRecording : onCancel}
    >
      <View
        className="flex-1 bg-page"
        style={{ paddingTop: top, paddingRight: right, paddingBottom: bottom, paddingLeft: left }}
      >
        <View className="min-h-16 flex-row items-center gap-2 px-4">
          {isRecording ? (
            <ElapsedTime />
          ) : (
            <>
              <AppText role="heading" variant="title" className="flex-1">
                {title}
              </AppText>
              <IconButton icon="close" label={t("common:actions.close")} onPress={onCancel} />
            </>
          )}
        </View>
        <VideoCamera
          ref={cameraRef}
          onReady={() => setCameraStatus("ready")}
          onError={() => setCameraStatus("failed")}
        />
        <View className="gap-2 p-4">
          {(cameraStatus === "failed" || recording.isError) && <Notice tone="warning" message={t("recorder.failed")} />}
          <Button
            isLarge
            icon={isRecording ? "stop" : "videocam"}
            label={t(isRecording ? "recorder.stop" : "recorder.start")}
            isDisabled={!isRecording && cameraStatus !== "ready"}
            onPress={toggleRecording}
          />
        </View>
      </View>
    </Modal>
  );
}

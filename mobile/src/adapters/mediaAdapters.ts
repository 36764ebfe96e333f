import type { MediaKind } from "@nidelle/contracts";
import type { ComponentType, Ref } from "react";

export type MediaSource = "photoCamera" | "videoCamera" | "library" | "files";
export type MediaPermission = "camera" | "microphone" | "gallery";

export interface LocalFile {
  uri: string;
  fileName: string;
  contentType: string;
}

export interface PickedMediaFile extends LocalFile {
  kind: MediaKind;
  sizeBytes: number;
  durationSeconds: number | null;
  /** From a photo's metadata, which `encodeJpeg` removes. */
  capturedAt?: string;
}

export interface PickOptions {
  kinds: readonly MediaKind[];
  maxCount: number;
  /** Asks the system picker for a square crop of one photo. */
  isSquare?: boolean;
}

/** In pixels of the image. */
export type CropArea = Record<"x" | "y" | "width" | "height", number>;

export interface SquareCropperProps {
  uri: string;
  zoomLabel: string;
  accentColor: string;
  onChange(area: CropArea): void;
}

interface Cropping {
  SquareCropper: ComponentType<SquareCropperProps>;
  /** Returns the URI of a JPEG file. */
  cropImage(uri: string, area: CropArea): Promise<string>;
}

export interface JpegEncoding {
  maxEdgePixels: number;
  /** From 0 to 1. */
  quality: number;
}

/** A phone streams `url` with `headers`. A browser's media elements cannot send headers, so it calls `fetchBytes`. */
export interface RemoteFile {
  url: string;
  headers: Record<string, string>;
  fileName: string;
  contentType: string;
  fetchBytes(): Promise<Uint8Array<ArrayBuffer>>;
}

export interface VideoPlayerProps {
  file: RemoteFile;
  label: string;
  onError(): void;
}

export interface VideoCameraHandle {
  /** Resolves after `stopRecording`, or when the video reaches its duration or size limit. */
  recordVideo(): Promise<PickedMediaFile>;
  stopRecording(): void;
}

export interface VideoCameraProps {
  ref: Ref<VideoCameraHandle>;
  onReady(): void;
  onError(): void;
}

export interface MediaAdapter {
  sources: readonly MediaSource[];
  /** Prompts when the system still allows it, and returns whether the permission is granted. */
  requestPermission(permission: MediaPermission): Promise<boolean>;
  /** Null in a browser, which needs no permission to pick or download a file. */
  openSettings: (() => Promise<void>) | null;
  /** Resolves after the system picker has closed. Returns no file when the user cancels. */
  pickFiles(source: MediaSource, options: PickOptions): Promise<PickedMediaFile[]>;
  /** The result of a pick during which Android destroyed the activity. It is retained until `clearRecoveredFiles`. */
  listRecoveredFiles(): Promise<PickedMediaFile[]>;
  clearRecoveredFiles(): Promise<void>;
  /** Replaces the source "videoCamera" on Android, whose camera app applies no size limit. Null elsewhere. */
  VideoCamera: ComponentType<VideoCameraProps> | null;
  /** Null on a phone, whose system picker applies `isSquare`. */
  cropping: Cropping | null;
  encodeJpeg(uri: string, encoding: JpegEncoding): Promise<{ uri: string; sizeBytes: number }>;
  /** Returns the URI of a JPEG file with the first frame. */
  extractVideoFrame(uri: string, encoding: JpegEncoding): Promise<string>;
  appendFormFile(form: FormData, fieldName: string, file: LocalFile): Promise<void>;
  /** Copies a file to storage that survives a restart and that the system does not purge. */
  persistFile(key: string, uri: string): Promise<void>;
  getPersistedFileUri(key: string): Promise<string | null>;
  deletePersistedFile(key: string): Promise<void>;
  /** Saves to the device gallery, or to a browser's downloads. */
  saveToDevice(file: RemoteFile): Promise<void>;
  VideoPlayer: ComponentType<VideoPlayerProps>;
}

export interface MediaAdapters {
  media: MediaAdapter;
}

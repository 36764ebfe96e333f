import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { useKeepAwake } from "expo-keep-awake";
import { PICKED_PHOTO, PICKED_VIDEO } from "../../../../jest/adapters/mediaAdapters";
import { createDevice, launchSignedInApp } from "../../../../jest/device";
import { pressButton, pressElement } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";
import { NativeVideoCamera } from "../../../adapters/native/NativeVideoCamera";

const VIDEO_INDEX_BYTES = 200_000;
const mockCamera = { fileBytes: 0, options: null, resolveRecording: null, stopRecording: () => finishRecording(1000) };

jest.mock("expo-file-system", () => ({
  File: jest.fn((uri) => ({ uri, name: "recording.mp4", size: mockCamera.fileBytes })),
}));
jest.mock("expo-keep-awake", () => ({ useKeepAwake: jest.fn() }));
jest.mock("expo-camera", () => ({
  CameraView: class extends require("react").Component {
    componentDidMount() {
      this.props.onCameraReady();
    }
    recordAsync(options) {
      return new Promise((resolveRecording) => Object.assign(mockCamera, { options, resolveRecording }));
    }
    stopRecording() {
      mockCamera.stopRecording();
    }
    render() {
      return null;
    }
  },
}));

const server = setUpTestServer();

/** expo-camera resolves with the file both after `stopRecording` and at a limit. */
function finishRecording(fileBytes) {
  mockCamera.fileBytes = fileBytes;
  mockCamera.resolveRecording({ uri: PICKED_VIDEO.uri });
}

async function startRecording(educator) {
  const device = createDevice(server);
  device.adapters.media.VideoCamera = NativeVideoCamera;
  await launchSignedInApp(server, educator, device);
  await pressButton("Photo");
  await pressButton("Record a video");
  await pressButton("Start recording");
  await screen.findByRole("button", { name: "Stop" });
}

/** Resolves with the item that the guardian receives. */
async function shareFile(guardianClient) {
  await pressElement("checkbox", /Léa Tremblay/);
  await pressButton("Share 1 file");
  return waitFor(async () => {
    const { items } = await getSuccessBody(guardianClient.get("/media"));
    expect(items).toHaveLength(1);
    return items[0];
  });
}

describe("Android's recorder", () => {
  it("shares a recording that the user stopped", async () => {
    const { educator, guardianClient } = await createEnrolledChild(server);
    await startRecording(educator);

    await pressButton("Stop");

    expect(await shareFile(guardianClient)).toMatchObject({ kind: "video" });
  });

  it("prevents the screen timeout", async () => {
    await startRecording((await createEnrolledChild(server)).educator);

    expect(useKeepAwake).toHaveBeenCalled();
  });

  it("accepts a recording that stopped at the size limit", async () => {
    await startRecording((await createEnrolledChild(server)).educator);

    finishRecording(mockCamera.options.maxFileSize + VIDEO_INDEX_BYTES);

    expect(await screen.findByRole("button", { name: "Share 1 file" })).toBeOnTheScreen();
  });
});

it("shares a photo that was taken while Android destroyed the activity", async () => {
  const { educator, guardianClient } = await createEnrolledChild(server);
  const device = createDevice(server);
  device.adapters.media.recoveredFiles.push(PICKED_PHOTO);
  await launchSignedInApp(server, educator, device);
  await screen.findByText(/was recovered/);

  await pressButton("Photo");
  await pressButton("Add the recovered file");

  expect(await shareFile(guardianClient)).toMatchObject({ kind: "photo" });
  expect(device.adapters.media.recoveredFiles).toEqual([]);
});

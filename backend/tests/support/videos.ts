import { SAMPLE_MP4 } from "@nidelle/dev/testing/data/sampleFiles";
import {
  BufferSource,
  BufferTarget,
  EncodedPacket,
  EncodedPacketSink,
  EncodedVideoPacketSource,
  Input,
  MovOutputFormat,
  MP4,
  Output,
} from "mediabunny";

export function readVideoTrack(content) {
  return new Input({ source: new BufferSource(content), formats: [MP4] }).getPrimaryVideoTrack();
}

/** Builds a QuickTime file that repeats the sample's first frame once per second. */
export async function buildVideoFile({
  durationSeconds = 20,
  fastStart = "in-memory",
  rotation = 0,
  tags = {},
  creationTime,
}) {
  const track = await readVideoTrack(SAMPLE_MP4);
  const packet = await new EncodedPacketSink(track).getFirstPacket();
  const decoderConfig = await track.getDecoderConfig();

  const output = new Output({ format: new MovOutputFormat({ fastStart }), target: new BufferTarget() });
  const source = new EncodedVideoPacketSource("avc");
  output.addVideoTrack(source, { rotation });
  output.setMetadataTags({ raw: tags, creationTime });
  await output.start();
  for (let timestamp = 0; timestamp < durationSeconds; timestamp += 1) {
    await source.add(packet.clone({ timestamp }), { decoderConfig });
  }
  await output.finalize();
  return { name: "video.mov", content: Buffer.from(output.target.buffer) };
}

const FRAMES_PER_SECOND = 2;

function buildFrameLabel(timestamp) {
  return `<frame ${timestamp.toFixed(1)}>`;
}

/** Searches the bytes, so that it also finds the frames that a player does not display. */
export function listFrameTimestamps(content) {
  return [...content.toString("latin1").matchAll(/<frame ([\d.]+)>/g)].map((match) => Number(match[1]));
}

function encodeIntegers(values) {
  return Buffer.from(Int32Array.from(values).buffer).swap32();
}

function buildBox(type, content) {
  return Buffer.concat([encodeIntegers([content.length + 8]), Buffer.from(type), content]);
}

/** Appends an edit list to the only track. The moov box is last, so no sample offset changes. */
function insertEditList(content, edits) {
  const readTimescale = (type) => content.readUInt32BE(content.lastIndexOf(type) + 16);
  const entries = edits.flatMap(({ start, duration }) => [
    duration * readTimescale("mvhd"),
    start === null ? -1 : start * readTimescale("mdhd"),
    0x1_0000,
  ]);
  const editBox = buildBox("edts", buildBox("elst", encodeIntegers([0, edits.length, ...entries])));
  for (const sizeOffset of [content.lastIndexOf("moov") - 4, content.lastIndexOf("trak") - 4]) {
    content.writeUInt32BE(content.readUInt32BE(sizeOffset) + editBox.length, sizeOffset);
  }
  const offset = content.lastIndexOf("mdia") - 4;
  return Buffer.concat([content.subarray(0, offset), editBox, content.subarray(offset)]);
}

/** Builds a video whose frames are labelled with their timestamps. An edit with `start: null` is a delay. */
export async function buildEditedVideoFile({ edits, durationSeconds = 6, keyFrameIntervalSeconds = 1 }) {
  const track = await readVideoTrack(SAMPLE_MP4);
  const packet = await new EncodedPacketSink(track).getFirstPacket();
  const decoderConfig = await track.getDecoderConfig();

  const output = new Output({ format: new MovOutputFormat({ fastStart: false }), target: new BufferTarget() });
  const source = new EncodedVideoPacketSource("avc");
  output.addVideoTrack(source);
  await output.start();
  const duration = 1 / FRAMES_PER_SECOND;
  for (let timestamp = 0; timestamp < durationSeconds; timestamp += duration) {
    // The sample's frame holds uncompressed pixels, which the label overwrites.
    const data = Buffer.from(packet.data);
    data.write(buildFrameLabel(timestamp), 100);
    const type = timestamp % keyFrameIntervalSeconds === 0 ? "key" : "delta";
    await source.add(new EncodedPacket(data, type, timestamp, duration), { decoderConfig });
  }
  await output.finalize();
  return { name: "video.mov", content: insertEditList(Buffer.from(output.target.buffer), edits) };
}

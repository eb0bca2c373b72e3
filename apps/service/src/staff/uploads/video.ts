import { LONGEST_TUTORIAL_SECONDS } from '@cpr/core/learning/tutorial';
import {
  ALL_FORMATS,
  EncodedPacketSink,
  FilePathSource,
  Input,
  MP4,
  QTFF,
  type InputTrack,
} from 'mediabunny';
import { Refusal } from '../../platform/http/problem';
import { unusableFile } from './unusable';

/** Baseline, Main and High. The others are 10-bit or keep more colour than phones decode. */
const PHONE_PROFILES = /^avc[13]\.(42|4d|64)/i;
const LARGEST = { long: 1920, short: 1088 };
const CODEC_NAMES: Record<string, string> = { hevc: 'HEVC (H.265)' };
const ADVICE = 'Export it as an MP4 with H.264 video and AAC sound, at 1080p or less.';

const unplayable = (reason: string) => unusableFile(`${reason} ${ADVICE}`);
const damaged = () => unusableFile('This video is damaged or was not copied whole.');

async function codecName(track: InputTrack): Promise<string> {
  const codec = (await track.getCodec()) ?? String(await track.getInternalCodecId());
  return CODEC_NAMES[codec] ?? codec.toUpperCase();
}

async function check(input: Input): Promise<number> {
  if (!(await input.canRead())) throw unplayable('This is not a video that phones can play.');
  const format = await input.getFormat();
  if (format !== MP4 && format !== QTFF) throw unplayable(`Not every phone can play a ${format.name} file.`);

  const tracks = await input.getTracks();
  if (tracks.length === 0) throw damaged();
  const video = await input.getPrimaryVideoTrack();
  if (!video) throw unplayable('This file has sound but no picture.');
  if ((await video.getCodec()) !== 'avc') {
    throw unplayable(`Its picture is ${await codecName(video)}, which not every phone can play.`);
  }
  if (!PHONE_PROFILES.test((await video.getCodecParameterString()) ?? '')) {
    throw unplayable('Its picture has 10-bit or studio colour, which most phones cannot play.');
  }
  const [width, height] = [await video.getCodedWidth(), await video.getCodedHeight()];
  if (Math.max(width, height) > LARGEST.long || Math.min(width, height) > LARGEST.short) {
    throw unplayable(`Its picture is ${width} by ${height}, which is too large for older phones.`);
  }
  const sound = await input.getPrimaryAudioTrack();
  if (sound && (await sound.getCodec()) !== 'aac') {
    throw unplayable(`Its sound is ${await codecName(sound)}, which not every phone can play.`);
  }
  // The index of a file that was cut short still lists the frames that it lost.
  for (const track of sound ? [video, sound] : [video]) {
    if (!(await new EncodedPacketSink(track).getPacket(Infinity))) throw damaged();
  }
  const seconds = await input.computeDuration();
  if (seconds > LONGEST_TUTORIAL_SECONDS)
    throw unusableFile('This video is over an hour long. Cut it into parts.');
  return seconds;
}

/** The length in seconds of a video that Android, iOS and browsers all play. Any other is refused. */
export async function checkVideo(path: string): Promise<number> {
  const input = new Input({ source: new FilePathSource(path), formats: ALL_FORMATS });
  try {
    return Math.max(1, Math.round(await check(input)));
  } catch (error) {
    throw error instanceof Refusal ? error : damaged();
  } finally {
    input.dispose();
  }
}

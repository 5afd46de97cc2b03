import {
  type AudioCodec,
  EncodedPacketSink,
  type InputAudioTrack,
  type InputTrack,
  PCM_AUDIO_CODECS,
  type VideoCodec,
  WebMOutputFormat,
} from 'mediabunny';

import type { Bytes } from '@/crypto/engine';
import type { ContentOf } from '@/domain/details';

import type { Box } from '../../media/isoBoxes';
import { ClipFailure } from '../clipFailure';
import { sampleDescription } from '../reading/movieBoxes';
import type { Clip } from '../openClip';
import {
  descriptionOf,
  hevcSetupWith,
  unitFormatOf,
  unitsInHevcSetup,
} from '../reading/codedUnits';
import { pictureRecords } from './pictureRecords';
import { neededUnits } from './sideMessages';

interface TrackPlan<Codec, Config> {
  codec: Codec;
  decoderConfig: Config;
  /**
   * mediabunny cannot write old codecs (MPEG-4 Visual, H.263, Motion JPEG, AMR). Their packets are
   * written under a codec that it copies unread, and this then takes that codec's place.
   */
  originalDescription?: Bytes;
}

/** How a clip's tracks are copied, without decoding them. */
export interface OutputPlan {
  mimeType: ContentOf<'video'>['mimeType'];
  video: TrackPlan<VideoCodec, VideoDecoderConfig>;
  audio: TrackPlan<AudioCodec, AudioDecoderConfig> | null;
  pictureRecords: Box[];
}

function originalDescriptionOf({ movieIndex }: Clip, track: InputTrack): Bytes {
  const description = movieIndex && sampleDescription(movieIndex, track.id);
  if (!description) throw new ClipFailure('unsupported');
  return description;
}

/** HEVC's set-up has room for side messages too. */
function withCleanSetup(config: VideoDecoderConfig): VideoDecoderConfig {
  const [format, setup] = [unitFormatOf(config), descriptionOf(config)];
  if (format?.codec !== 'hevc' || !setup) return config;
  const units = neededUnits(unitsInHevcSetup(setup), format, false);
  return { ...config, description: hevcSetupWith(setup, units) };
}

async function planVideo(clip: Clip): Promise<OutputPlan['video']> {
  const { video } = clip;
  const [codec, decoderConfig] = [await video.getCodec(), await video.getDecoderConfig()];
  if (codec && decoderConfig) return { codec, decoderConfig: withCleanSetup(decoderConfig) };
  return {
    codec: 'vp8',
    decoderConfig: {
      codec: 'vp8',
      codedWidth: await video.getCodedWidth(),
      codedHeight: await video.getCodedHeight(),
      displayAspectWidth: await video.getSquarePixelWidth(),
      displayAspectHeight: await video.getSquarePixelHeight(),
    },
    originalDescription: originalDescriptionOf(clip, video),
  };
}

async function planAudio(clip: Clip, audio: InputAudioTrack): Promise<OutputPlan['audio']> {
  const [codec, decoderConfig] = [await audio.getCodec(), await audio.getDecoderConfig()];
  if (codec && decoderConfig) return { codec, decoderConfig };
  // QuickTime's oldest sound formats list no packets, only one placeholder byte for each sample.
  const first = await new EncodedPacketSink(audio).getFirstPacket({ metadataOnly: true });
  if (first?.byteLength === 1) throw new ClipFailure('unsupported');
  return {
    codec: 'mp3',
    decoderConfig: {
      codec: 'mp3',
      numberOfChannels: await audio.getNumberOfChannels(),
      sampleRate: await audio.getSampleRate(),
    },
    originalDescription: originalDescriptionOf(clip, audio),
  };
}

/** MP4 wherever the codecs allow it, because the most devices open it. */
function chooseContainer(
  clip: Clip,
  { video, audio }: Pick<OutputPlan, 'video' | 'audio'>,
): OutputPlan['mimeType'] {
  const needsQuickTime =
    video.originalDescription ||
    audio?.originalDescription ||
    video.codec === 'prores' ||
    PCM_AUDIO_CODECS.some((codec) => codec === audio?.codec);
  if (needsQuickTime) return 'video/quicktime';
  const webCodecs = new WebMOutputFormat().getSupportedCodecs();
  const fitsWebM = webCodecs.includes(video.codec) && (!audio || webCodecs.includes(audio.codec));
  return !clip.movieIndex && fitsWebM ? 'video/webm' : 'video/mp4';
}

export async function planOutput(clip: Clip): Promise<OutputPlan> {
  const video = await planVideo(clip);
  const audio = clip.audio && (await planAudio(clip, clip.audio));
  const mimeType = chooseContainer(clip, { video, audio });
  return { video, audio, mimeType, pictureRecords: pictureRecords(clip) };
}

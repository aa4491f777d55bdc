export const VIDEO_CONTAINERS = ['mp4', 'mkv', 'avi', 'mov', 'webm'] as const;
export const CONTAINERS = [...VIDEO_CONTAINERS, 'mp3'] as const;
export const VIDEO_CODECS = ['h264', 'hevc', 'vp9', 'mpeg4'] as const;
export const AUDIO_CODECS = ['aac', 'opus', 'mp3'] as const;
export const SUBTITLE_CODECS = ['mov_text', 'subrip', 'webvtt'] as const;

export type VideoContainer = (typeof VIDEO_CONTAINERS)[number];
export type Container = (typeof CONTAINERS)[number];
export type VideoCodec = (typeof VIDEO_CODECS)[number];
export type AudioCodec = (typeof AUDIO_CODECS)[number];
export type SubtitleCodec = (typeof SUBTITLE_CODECS)[number];

export interface Format {
  mime: string;
  /** FFmpeg's names for what writes the format, and for what reads it. */
  muxer: string;
  demuxer: string;
  writes: { video: VideoCodec | null; audio: AudioCodec; subtitles: SubtitleCodec | null };
  /** FFmpeg's names of the codecs that it holds as they are. `pcm` stands for every kind of PCM. */
  copies: { video: readonly string[]; audio: readonly string[]; subtitles: readonly string[] };
  /** What else it has a place for. */
  holds: readonly ('chapters' | 'fonts' | 'spherical' | 'dolbyVision')[];
  /** Players heed its display matrix. */
  keepsRotation: boolean;
  /** It has one index of all frames, the moov box, which belongs at the front. */
  hasMoov: boolean;
  /** Its frames lie on one steady grid. */
  constantFrameRate: boolean;
  /** The tag that holds the capture date. */
  dateTag: 'creation_time' | 'date';
  /** What it spends on its header, and on each frame of video or audio. */
  overhead: { headerBytes: number; frameBytes: number };
}

const QUICKTIME = {
  demuxer: 'mov',
  writes: { video: 'h264', audio: 'aac', subtitles: 'mov_text' },
  keepsRotation: true,
  hasMoov: true,
  constantFrameRate: false,
  dateTag: 'creation_time',
  overhead: { headerBytes: 2500, frameBytes: 14 },
} as const;

const MATROSKA = {
  demuxer: 'matroska',
  keepsRotation: false,
  hasMoov: false,
  constantFrameRate: false,
  dateTag: 'creation_time',
  overhead: { headerBytes: 1500, frameBytes: 8 },
} as const;

const PLAIN = {
  holds: [],
  keepsRotation: false,
  hasMoov: false,
  constantFrameRate: true,
  dateTag: 'date',
} as const;

const copies = (video: string, audio: string, subtitles = '') => ({
  video: video.split(' '),
  audio: audio.split(' '),
  subtitles: subtitles.split(' '),
});

/** The only place that knows one container from another. A container's name is its extension. */
export const FORMATS: Record<Container, Format> = {
  mp4: {
    ...QUICKTIME,
    mime: 'video/mp4',
    muxer: 'mp4',
    copies: copies('h264 hevc av1 vp9 mpeg4', 'aac mp3 ac3 eac3 opus flac alac', 'dvd_subtitle'),
    holds: ['chapters', 'spherical', 'dolbyVision'],
  },
  mov: {
    ...QUICKTIME,
    mime: 'video/quicktime',
    muxer: 'mov',
    copies: copies('h264 hevc prores mpeg4 mjpeg', 'aac mp3 ac3 eac3 alac pcm'),
    holds: ['chapters', 'spherical'],
  },
  mkv: {
    ...MATROSKA,
    mime: 'video/x-matroska',
    muxer: 'matroska',
    writes: { video: 'h264', audio: 'aac', subtitles: 'subrip' },
    copies: copies(
      'h264 hevc av1 vp9 vp8 mpeg4 mpeg2video ffv1 prores mjpeg',
      'aac mp3 mp2 ac3 eac3 dts opus vorbis flac alac pcm',
      'subrip ass hdmv_pgs_subtitle dvd_subtitle dvb_subtitle',
    ),
    holds: ['chapters', 'fonts', 'spherical', 'dolbyVision'],
  },
  webm: {
    ...MATROSKA,
    mime: 'video/webm',
    muxer: 'webm',
    writes: { video: 'vp9', audio: 'opus', subtitles: 'webvtt' },
    copies: copies('vp9 vp8 av1', 'opus vorbis', 'webvtt'),
    holds: ['chapters', 'spherical'],
  },
  avi: {
    ...PLAIN,
    mime: 'video/x-msvideo',
    muxer: 'avi',
    demuxer: 'avi',
    writes: { video: 'mpeg4', audio: 'mp3', subtitles: null },
    copies: copies('mpeg4 h264 mjpeg msmpeg4v3 dvvideo', 'mp3 mp2 ac3 pcm'),
    overhead: { headerBytes: 10_000, frameBytes: 25 },
  },
  mp3: {
    ...PLAIN,
    mime: 'audio/mpeg',
    muxer: 'mp3',
    demuxer: 'mp3',
    writes: { video: null, audio: 'mp3', subtitles: null },
    copies: copies('', ''),
    overhead: { headerBytes: 0, frameBytes: 0 },
  },
};

/** The format of a source, if it is one that we write. */
export const formatOf = (container: Container | 'other'): Format | null =>
  container === 'other' ? null : FORMATS[container];

/** The container that a file's name ends in, such as one of our outputs'. */
export const containerOfName = (name: string): Container | undefined =>
  CONTAINERS.find(container => name.toLowerCase().endsWith(`.${container}`));

/** Whether the format holds audio in this codec as it is. */
export const copiesAudio = (format: Format, codec: string): boolean =>
  format.copies.audio.includes(codec.replace(/^pcm_.*/, 'pcm'));

import { flagged, positive, type Fields } from './fields';
import type { ProbeReport } from './report';

const NOT_FOOTAGE = ['attached_pic', 'timed_thumbnails', 'still_image'];

/** A track can be declared and hold nothing, which only a whole read can show. */
export const streamsOf = (report: ProbeReport, type: string) =>
  report.streams.filter(
    stream =>
      stream.codec_type === type &&
      (report.depth === 'ends' || report.timeline(stream).times.length > 0),
  );

export const footageOf = (report: ProbeReport) =>
  streamsOf(report, 'video').filter(s => !NOT_FOOTAGE.some(f => flagged(s, f)));

export interface Streams {
  video: Fields | undefined;
  audioTracks: Fields[];
  unreadableAudio: Fields[];
  /** Set if there is footage, but none that can be decoded. */
  unreadableVideo: Fields | undefined;
}

/** ffprobe knows a pixel or sample format only if it has a decoder for the stream. */
export function chooseStreams(report: ProbeReport): Streams {
  const allAudio = streamsOf(report, 'audio');
  const audioTracks = allAudio.filter(
    s => s.sample_fmt && positive(s.channels) && positive(s.sample_rate),
  );
  const footage = footageOf(report);
  const videos = footage.filter(s => s.pix_fmt && positive(s.width) && positive(s.height));
  return {
    video: videos.find(stream => flagged(stream, 'default')) ?? videos[0],
    audioTracks,
    unreadableAudio: allAudio.filter(stream => !audioTracks.includes(stream)),
    unreadableVideo: videos.length === 0 ? footage[0] : undefined,
  };
}

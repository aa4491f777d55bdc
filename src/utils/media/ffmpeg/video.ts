/** What a copied and encoded video both need. */
import { FORMATS } from '../formats';
import { outputVideo, videoMs, type Plan, type VideoPlan } from '../plan/plan';
import { seconds } from './input';

/** A frame this long that runs past the end would make the output seem too long. */
export const LONG_FRAME_MS = 50;

/**
 * Makes the last packet last until the end, whatever its own duration, and no other past it: an MP4
 * with B-frames gives a pause's length to a frame after the pause.
 */
export function holdLastFrame(plan: Plan): string {
  const left = `max(1\\,${seconds(videoMs(plan))}/TB-PTS)`;
  return `setts=pts=PTS:dts=DTS:duration=if(eq(NEXT_PTS\\,NOPTS)\\,${left}\\,min(DURATION\\,${left}))`;
}

export const lastFrameShows = ({ from }: VideoPlan) =>
  from.hasPauses || 1000 / from.frameRate > LONG_FRAME_MS;

/** Apple's players open HEVC only as `hvc1`. Old televisions and car radios know MPEG-4 as XviD. */
export function codecTag({ container }: Plan, video: VideoPlan): string[] {
  const { codec } = outputVideo(video);
  const tag = FORMATS[container].hasMoov
    ? codec === 'hevc' && 'hvc1'
    : codec === 'mpeg4' && !video.copy && 'XVID';
  return tag ? ['-tag:v', tag] : [];
}

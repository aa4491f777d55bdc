import { useEffect, useState } from 'react';
import { Image, StyleSheet } from 'react-native';
import { Glyph } from '../../components/ui/Glyph';
import { BLACK } from '../../components/ui/theme';
import type { PickedVideo } from '../../store/hooks';
import { posterTimeMs } from '../../utils/media/job/still';
import type { Facts } from '../../utils/media/source/facts';
import { TRAITS, type Tool } from '../../utils/media/tools/catalogue';
import { TOOL_ICONS } from '../tools/icons';
import { useStills } from '../playback/useStills';

/** Decoding the poster takes processor time from the job, so a job shorter than this gets none. */
const POSTER_AFTER_MS = 1000;

interface Props {
  tool: Tool;
  video: PickedVideo;
  source: Facts;
}

/** What stands in the press: an icon, and then a frame of the video at hand. */
export function JobPoster({ tool, video, source }: Props) {
  const [clip] = useState({ video, source });
  const { urls, show } = useStills(clip);
  useEffect(() => {
    if (TRAITS[tool].makesVideo) {
      const moment = { atMs: posterTimeMs(clip.source), exact: false };
      const timer = setTimeout(() => show(moment), POSTER_AFTER_MS);
      return () => clearTimeout(timer);
    }
  }, [tool, clip, show]);
  return urls[0] ? (
    <Image source={{ uri: urls[0] }} style={StyleSheet.absoluteFill} />
  ) : (
    <Glyph name={TRAITS[tool].makesVideo ? 'play' : TOOL_ICONS[tool]} colour={BLACK} size={56} />
  );
}

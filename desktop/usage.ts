import { VIDEO_CONTAINERS } from '../src/utils/media/formats';
import { ALL_MP3_KBPS, DEFAULT_MP3_KBPS, SPEECH_KBPS } from '../src/utils/media/tools/audio';
import {
  FIXED_PRESETS,
  MAX_PARTS,
  MAX_QUALITY_PCT,
  MIN_QUALITY_PCT,
} from '../src/utils/media/tools/compress';

export const USAGE = `Usage:
  video-compressor                    serve the app to a browser on this computer
  video-compressor compress INPUT     make a smaller MP4
  video-compressor convert INPUT --to ${VIDEO_CONTAINERS.join('|')}
  video-compressor mp3 INPUT          extract the sound
  video-compressor trim INPUT --start TIME --end TIME

For compress:
  --preset ${FIXED_PRESETS.join('|')}  balanced unless given
  --preset keep               a smaller HEVC copy to keep, with its place and camera
  --under SIZE                fit under a size, such as 20MB
  --parts N|auto              with --under: in up to ${MAX_PARTS} files, each under it;
                              auto is the fewest that give 480p
  --join                      make one video of several INPUTs, in the order given
  --short-side N              Custom: the short side in pixels, never enlarged
  --quality PCT               Custom: ${MIN_QUALITY_PCT} to ${MAX_QUALITY_PCT}
For mp3:
  --bitrate ${ALL_MP3_KBPS.join('|')}    in kbps, ${DEFAULT_MP3_KBPS} unless given; ${SPEECH_KBPS} is mono, for speech
For several tools:
  --start TIME, --end TIME    compress, mp3, trim: a part, such as 75 or 1:15.5
  --cut TIME-TIME             compress, mp3, trim: leave a stretch out; may be repeated
  --rotate 90|180|270         compress, trim: turn it clockwise
  --crop W:H                  compress, trim: then take the largest frame of that shape
  --crop-at 0..100            where, from the left or the top; 50 unless given
  --to FORMAT                 convert, trim: trim keeps the source's unless given
  --mute                      compress, convert: leave the sound out
For all:
  --track N                   take only this sound track, from 1
  --out FILE                  a new file; unless given, a dated name in this folder
  --out-dir FOLDER            where dated names go; with it, INPUT may be several files
  --dry-run                   say what would come out, and write nothing
  --json                      print each result as one line of JSON`;

/** The audio tracks of a plan, and whether each is copied. */
import { Failure } from '../failure';
import { copiesAudio, formatOf, FORMATS } from '../formats';
import { maxOf } from '../numbers';
import { endMs, audioUnreadable, type AudioTrack, type Facts } from '../source/facts';
import { packetsOf, within, type SpanPackets } from './findings';
import type { AudioPlan } from './plan';
import { audioTarget } from './audioBits';
import type { Span } from './span';
import type { OutputSpec, AudioSpec } from './spec';

/** A copy holds whole packets. It may lack this much at either end. AVI cannot say that its audio starts late. */
const MOST_MISSING_MS = { usually: 100, untimed: 30 };
/** The longest packets of the usual codecs are a little shorter. */
const GAP_MS = 130;

/** What a player plays. QuickTime plays every track of a language that is marked to, such as a screen recording's microphone. */
export function mainAudio({ audioTracks, container }: Facts): AudioTrack[] {
  const first = audioTracks.find(audio => audio.isDefault) ?? audioTracks[0];
  const mixes = formatOf(container)?.demuxer === 'mov';
  return audioTracks.filter(
    audio => audio === first || (mixes && audio.isDefault && audio.language === first?.language),
  );
}

/** The source's tracks for each track of the output. */
function chosen(facts: Facts, tracks: AudioSpec['tracks']): AudioPlan['from'][] {
  const [first, ...mixed] = mainAudio(facts);
  return facts.audioTracks.flatMap((audio): AudioPlan['from'][] => {
    if (typeof tracks === 'number') {
      return audio.number === tracks ? [[audio]] : [];
    }
    return audio === first
      ? [[audio, ...mixed]]
      : tracks === 'all' && !mixed.includes(audio)
        ? [[audio]]
        : [];
  });
}

/** Whether the track's whole packets fill the span, with no gap. */
function fillsSpan(track: AudioTrack, span: Span, packets: SpanPackets, spec: OutputSpec): boolean {
  const { usually, untimed } = MOST_MISSING_MS;
  const kept = within(span, packetsOf(packets, track));
  const [first] = kept;
  const last = kept.at(-1);
  const gapAfter = (ms: number, i: number) =>
    (kept[i + 1]?.ms ?? ms) - ms > GAP_MS &&
    !(packets.unread && Math.abs(ms - packets.unread.startMs) < GAP_MS);
  return (
    !!first &&
    !!last &&
    first.ms - span.startMs < (FORMATS[spec.container].constantFrameRate ? untimed : usually) &&
    span.endMs - last.ms < usually &&
    !kept.some(({ ms, unsure }, i) => unsure || gapAfter(ms, i))
  );
}

function copies(
  audio: Omit<AudioPlan, 'copy'>,
  facts: Facts,
  spec: OutputSpec,
  asked: AudioSpec,
  kept: Span,
  packets?: SpanPackets,
): boolean {
  const {
    from: [track, ...mixed],
    to,
  } = audio;
  const asItIs = to.sampleRate === track.sampleRate && track.channels <= 2;
  const suits =
    track.gapless &&
    track.codec === to.codec &&
    track.bitrateBps <= asked.copyUpToBps &&
    (asItIs || asked.copyUpToBps === Infinity);
  const held = !!asked.copiesAnyCodec && copiesAudio(FORMATS[spec.container], track.codec);
  const cuttable = packets
    ? fillsSpan(track, { ...kept, endMs: audio.endMs }, packets, spec)
    : facts.timestamps.seeking !== 'none';
  return mixed.length === 0 && !track.badTimestamps && (suits || held) && (!spec.span || cuttable);
}

/** `kept` is the most that the output holds. Throws what is refused. */
export function planAudio(
  facts: Facts,
  spec: OutputSpec,
  asked: AudioSpec,
  kept: Span,
  packets?: SpanPackets,
): AudioPlan[] {
  if (audioUnreadable(facts)) {
    throw new Failure('SOUND_UNREADABLE');
  }
  const all = chosen(facts, asked.tracks);
  if (all.length === 0 && facts.audioTracks.length > 0) {
    throw new Failure('NO_SUCH_TRACK');
  }
  const main = mainAudio(facts);
  // A span may start in a gap.
  const beginsMs = (track: AudioTrack) =>
    packets && !track.badTimestamps
      ? (within(kept, packetsOf(packets, track))[0]?.ms ?? endMs(track))
      : Math.max(kept.startMs, track.startMs);
  return all
    .map(from => {
      const audio = {
        from,
        beginsByMs: maxOf(from, beginsMs),
        // An MP3 is as long as its video.
        endMs: spec.video ? Math.min(kept.endMs, maxOf(from, endMs)) : kept.endMs,
        isDefault: all.length === 1 || main.includes(from[0]),
        to: audioTarget(from, FORMATS[spec.container].writes.audio, asked),
      };
      return { ...audio, copy: copies(audio, facts, spec, asked, kept, packets) };
    })
    .filter(
      audio =>
        audio.endMs > kept.startMs + (spec.isClip ? 0 : MOST_MISSING_MS.usually) || !spec.span,
    );
}

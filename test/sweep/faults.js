// Holds a plan against its request, and an output against its plan. Each check gives what is wrong.

import { dropsFrames, outputVideo, outputAudio } from '../../src/utils/media/plan/plan';
import { play } from './playback';
import { isKeep } from '../../src/utils/media/tools/catalogue';

const ROUNDING_MS = 3;
/** Sound that is less out of step goes unnoticed. */
const IN_STEP_MS = 45;
/** A cut may fall within a beep. */
const EDGE_MS = 160;
/** A cut may move this far, to start on a keyframe and to end on a frame that can be copied. */
const MOST_MOVED_MS = { start: 50, end: 150 };

const unless = (holds, fault) => (holds ? [] : [fault]);
const same = (what, got, due) => unless(got === due, `${what} is ${got}, not ${due}`);
const near = (what, got, due, slack) =>
  unless(Math.abs(got - due) <= slack, `${what} is ${Math.round(got)}, not ${Math.round(due)}`);
const onScreenAt = (frames, ms) =>
  frames.findLast(frame => frame.ms <= ms + ROUNDING_MS) ?? frames[0];

/** What a source shows and sounds. AVI does not time its frames, so their numbers do. */
export function truthOf(file, { sound, rate, ending }) {
  const { frames, beepsMs } = play(file, { picture: true, sound });
  const [first] = frames;
  const firstMs = ending === 'avi' ? 0 : first.ms;
  return {
    frameMs: 1000 / rate,
    frames: frames.map(({ number }) => ({
      number,
      ms: firstMs + ((number - first.number) * 1000) / rate,
    })),
    beepsMs,
  };
}

const onTimeline = ({ frames, beepsMs, frameMs }, { originMs }) => ({
  frameMs,
  frames: frames.map(({ number, ms }) => ({ number, ms: ms - originMs })),
  beepsMs: beepsMs.map(ms => ms - originMs),
});

/** Where packets are not counted, as in MPEG-PS, a plan knows when a part ends, but not when its last frame begins. */
function plannedFrames({ frames }, { video, isTrimmed }) {
  const { firstMs, lastMs, endMs, count } = video.frames;
  const untilMs = !isTrimmed ? Infinity : count === null ? endMs - 2 * ROUNDING_MS : lastMs;
  const [first, last] = [firstMs, untilMs].map(ms => onScreenAt(frames, ms));
  return frames.filter(({ ms }) => ms >= first.ms && ms <= last.ms);
}

/** There, rounding decides on a frame that begins just as the part ends. It is left out of both sides. */
function withoutTie(truth, { video, isTrimmed }, output) {
  const { endMs, count } = video.frames;
  const tie =
    isTrimmed &&
    count === null &&
    truth.frames.find(({ ms }) => ms < endMs && ms > endMs - 2 * ROUNDING_MS);
  return [truth, output].map(side => ({
    ...side,
    frames: side.frames.filter(({ number }) => number !== tie?.number),
  }));
}

function cutFaults(truth, plan, { span }) {
  const kept = plannedFrames(truth, plan);
  const { startMs, endMs } = span ?? { startMs: -Infinity, endMs: Infinity };
  const { start, end } = plan.video.copy ? MOST_MOVED_MS : { start: 0, end: 0 };
  const among = (what, { number }, fromMs, toMs) => {
    const [least, most] = [fromMs, toMs].map(ms => onScreenAt(truth.frames, ms).number);
    return unless(
      number >= least && number <= most,
      `the plan's ${what} frame is ${number}, not ${least} to ${most}`,
    );
  };
  return [
    ...among('first', kept[0], startMs - ROUNDING_MS, startMs + start),
    ...among('last', kept.at(-1), endMs - end - 2 * ROUNDING_MS, endMs),
  ];
}

/** `zeroMs` is the output's own time at the start of the plan's span. */
function frameFaults(truth, plan, { frames }, zeroMs) {
  const due = plannedFrames(truth, plan);
  const { video, container, span } = plan;
  const regridded = !video.copy && (dropsFrames(video) || container === 'avi');
  const slackMs = regridded ? 1000 / video.to.frameRate : ROUNDING_MS;
  const slackFrames = !video.copy && dropsFrames(video) ? Math.ceil(slackMs / truth.frameMs) : 0;
  // On a grid, a frame is repeated for as long as it is on screen.
  const isInPlace = ({ number, ms }) => {
    const at = due.findIndex(frame => frame.number === number);
    const fromMs = regridded && at === 0 ? -Infinity : due[at]?.ms;
    const untilMs = regridded ? (due[at + 1]?.ms ?? span.endMs) : fromMs;
    const shownMs = ms - zeroMs + span.startMs;
    return shownMs >= fromMs - slackMs && shownMs <= untilMs + slackMs;
  };
  const misplaced = frames.slice(1).find(frame => !isInPlace(frame));
  return [
    ...near('the first frame', frames[0].number, due[0].number, slackFrames),
    ...near('the last frame', frames.at(-1).number, due.at(-1).number, slackFrames),
    ...(regridded ? [] : same('the count of frames', frames.length, due.length)),
    ...unless(!misplaced, `frame ${misplaced?.number} is shown at ${misplaced?.ms - zeroMs}`),
  ];
}

function beepFaults(truth, { span }, { beepsMs }, zeroMs) {
  const heard = beepsMs.map(ms => ms - zeroMs + span.startMs);
  const unmatched = (these, those) =>
    these
      .filter(ms => ms > span.startMs + EDGE_MS && ms < span.endMs - EDGE_MS)
      .filter(ms => !those.some(other => Math.abs(other - ms) <= IN_STEP_MS));
  return unless(
    unmatched(heard, truth.beepsMs).length + unmatched(truth.beepsMs, heard).length === 0,
    `the beeps are at ${heard.map(Math.round)}, not ${truth.beepsMs.map(Math.round)}`,
  );
}

function pictureFaults(allTruth, { plan, request, made }, allOutput, zeroMs) {
  const [truth, output] = withoutTie(allTruth, plan, allOutput);
  const { codec, width, height, hdr } = outputVideo(plan.video);
  return [
    ...same('copied', made.copied, plan.video.copy),
    ...same('the codec', output.codec, codec),
    ...same('the size', output.size, `${width}x${height}`),
    ...same('HDR', made.picture.hdr, hdr !== null),
    ...cutFaults(truth, plan, request.settings),
    ...frameFaults(truth, plan, output, zeroMs),
  ];
}

/** A muxer may move all tracks alike. An encoding's first frame is at zero, and a copy's has its own time. */
const zeroOf = ({ video, span }, { frames: [first] }) =>
  first.ms - (video.copy ? video.frames.firstMs - span.startMs : 0);

/** A kept copy shows every frame of its original, and sounds the same. */
function keptFaults({ frames, beepsMs }, { path }) {
  const output = play(path, { picture: true, sound: beepsMs.length > 0 });
  const numbers = all => all.map(({ number }) => number).join();
  const late = output.frames.filter(({ ms }, i) => !(Math.abs(ms - frames[i]?.ms) <= ROUNDING_MS));
  return [
    ...same('the codec', output.codec, 'hevc'),
    ...same('the frames', numbers(output.frames), numbers(frames)),
    ...same('the frames at other times', late.length, 0),
    ...same('the beeps', output.beepsMs.join(), beepsMs.join()),
  ];
}

export function faultsOf(sourceTruth, job) {
  const { plan, request, made, path } = job;
  if (isKeep(request)) {
    return keptFaults(sourceTruth, job);
  }
  const { video, audioTracks, span, limitBytes } = plan;
  const truth = onTimeline(sourceTruth, plan.source.timestamps);
  const output = play(path, { picture: video, sound: audioTracks[0] });
  const zeroMs = video ? zeroOf(plan, output) : 0;
  const { startMs, endMs } = request.settings.span ?? { startMs: 0, endMs: Infinity };
  const beeps =
    !request.settings.mute && truth.beepsMs.some(ms => ms > startMs && ms < endMs - EDGE_MS);
  return [
    ...made.deviations.map(deviation => `it deviates: ${deviation}`),
    // An encoder may miss a size or a quality, and be aimed again. Any other attempt that fails is a false alarm or a bad command.
    ...made.details.attempts
      .filter(({ verdict }) => !['good', 'too-big', 'lossy'].includes(verdict))
      .map(
        ({ decoder, encoder, notes, verdict }) => `${verdict}: ${decoder} to ${encoder} (${notes})`,
      ),
    ...unless(made.sizeBytes <= (limitBytes ?? Infinity), 'it is over the limit'),
    ...unless(audioTracks.length > 0 || !beeps, 'the plan has no sound'),
    ...same(
      "the sound's codec",
      output.soundCodec,
      audioTracks[0] && outputAudio(audioTracks[0]).codec,
    ),
    ...(audioTracks.length > 0 ? beepFaults(truth, plan, output, zeroMs) : []),
    ...(video
      ? pictureFaults(truth, job, output, zeroMs)
      : near('the length', output.soundEndMs, span.endMs - span.startMs, 80)),
  ];
}

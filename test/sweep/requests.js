import { VIDEO_CONTAINERS } from '../../src/utils/media/formats';
import { PRESETS, settingsFor } from '../../src/utils/media/tools/compress';
import { trimContainer } from '../../src/utils/media/tools/trim';

function drawSpan({ happens, between, oneOf }, { durationMs, video }) {
  const latestMs = durationMs - 700;
  const keyframesMs = video.keyframesMs.filter(ms => ms >= 0 && ms < latestMs);
  const startMs = happens(0.4) ? oneOf([0, ...keyframesMs]) : Math.round(between(0, latestMs));
  return {
    startMs,
    endMs: happens(0.25) ? durationMs : Math.round(between(startMs + 600, durationMs)),
  };
}

/** One that a form would allow for a source with these facts. */
export function drawRequest(chance, facts) {
  const { happens, between, oneOf } = chance;
  const span = drawSpan(chance, facts);
  const container = oneOf(VIDEO_CONTAINERS);
  const requests = {
    compress: () => ({
      ...settingsFor(oneOf([...PRESETS, 'fit'])),
      targetShortSide: oneOf([null, 64]),
      limitBytes: Math.round(facts.sizeBytes * between(0.5, 1.2)),
      mute: happens(0.1),
      span: happens(0.3) ? span : null,
    }),
    convert: () => ({ container, mute: happens(0.15), track: null }),
    trim: () => ({ span, container: happens(0.7) ? trimContainer(facts) : container, track: null }),
    audio: () => ({
      bitrateKbps: oneOf([128, 192, 320]),
      track: null,
      span: happens(0.5) ? span : null,
    }),
  };
  const tools = ['compress', 'compress', 'convert', 'convert', 'trim', 'trim', 'trim'];
  const tool = oneOf(facts.audioTracks.length > 0 ? [...tools, 'audio'] : tools);
  const settings = requests[tool]();
  return { tool, settings: settings.preset === 'keep' ? settingsFor('keep') : settings };
}

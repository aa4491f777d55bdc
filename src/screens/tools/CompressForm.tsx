import { useState } from 'react';
import { View } from 'react-native';
import { STEP_MS } from '../../components/range/spanEditing';
import { CustomControls } from '../../components/tools/CustomControls';
import { LimitControls } from '../../components/tools/LimitControls';
import { Chips } from '../../components/ui/Chips';
import { Remark } from '../../components/ui/Remark';
import { isReady } from '../../store/form';
import { useAppSelector } from '../../store/hooks';
import type { Span } from '../../utils/media/plan/span';
import { shortSide, audioUnreadable } from '../../utils/media/source/facts';
import {
  PRESETS,
  settingsFor,
  type CompressSettings,
  type Preset,
} from '../../utils/media/tools/compress';
import { mostParts } from '../../utils/media/tools/parts';
import { SAMPLING } from '../../utils/text/notices';
import { describeLimitOfEach } from '../../utils/text/parts';
import { describeDroppedByKeep } from '../../utils/text/plans';
import { PRESET_LABELS } from '../../utils/text/tools';
import { formatBytes, formatResolution } from '../../utils/text/units';
import { useSettings, type FormProps } from './formProps';
import { ROUTE_ICONS } from './icons';
import { MuteRow } from './MuteRow';
import { bytesAfter, onlyVideo } from './outlook';
import { SpanRow, SpanStep } from './SpanStep';
import { PartsChoice } from './PartsChoice';
import { ToolFrame } from './ToolFrame';
import { useOutlook } from './useOutlook';
import { useParts } from './useParts';

export function CompressForm({ context, earlier }: FormProps<'compress'>) {
  const { defaultPreset, limitBytes } = useAppSelector(state => state.prefs);
  const { part: earlierPart, ...initial } = earlier ?? {
    ...settingsFor(defaultPreset),
    limitBytes,
  };
  const [settings, change] = useSettings<CompressSettings>(initial);
  const [partCount, setPartCount] = useState(earlierPart?.count ?? 1);
  const [choosingSpan, setChoosingSpan] = useState<{ span: Span | null } | null>(null);
  const [limitUsable, setLimitUsable] = useState(true);
  const { items } = context;
  const { preset, span, framing, mute } = settings;
  const keepsAll = preset === 'keep';
  // The other choices are remembered for the other presets, and are no part of a Keep job.
  const request = {
    tool: 'compress',
    settings: keepsAll ? settingsFor(preset) : settings,
  } as const;
  const only = onlyVideo(items);
  const splittable = preset === 'fit' ? only?.source : undefined;
  const outlook = useParts(
    useOutlook(items, request),
    settings,
    splittable ? Math.min(partCount, mostParts(splittable, settings)) : 1,
  );

  function choose(chosen: Preset) {
    if (chosen !== preset) {
      change({ preset: chosen });
      setLimitUsable(true);
    }
  }

  function shorten(longestMs: number | null) {
    const startMs = span?.startMs ?? 0;
    const endMs = longestMs && startMs + Math.floor(longestMs / STEP_MS) * STEP_MS;
    setLimitUsable(true);
    setChoosingSpan({ span: endMs ? { startMs, endMs } : span });
  }

  function captionOf(each: Preset) {
    if (each === 'fit') {
      return `${formatBytes(settings.limitBytes)}${only && !outlook.parts ? '' : ' each'}`;
    }
    if (each === 'custom') {
      return 'Set it yourself';
    }
    if (each === 'keep') {
      return 'Same look';
    }
    // Sound that cannot be read has to be muted, so that is the size to expect.
    const muted = mute || (!!only && audioUnreadable(only.source));
    const outputs =
      each === preset && outlook.resolved
        ? outlook.outputs
        : outlook.draftsFor({
            tool: 'compress',
            settings: { ...settingsFor(each), span, framing, track: settings.track, mute: muted },
          });
    const video = outputs[0]?.video;
    const what = [each === 'max' && 'Smallest', only && video && formatResolution(video)];
    const lines = [what.filter(Boolean).join(', '), video && formatBytes(bytesAfter(outputs))];
    return lines.filter(Boolean).join('\n') || undefined;
  }

  if (only && choosingSpan) {
    return (
      <SpanStep
        item={only}
        request={{ ...request, settings: { ...settings, ...choosingSpan } }}
        onUse={change}
        onClose={() => setChoosingSpan(null)}
      />
    );
  }
  const dropped = describeDroppedByKeep(settings);
  const sides = items
    .filter(isReady)
    .map(({ source }) => (source.video ? shortSide(source.video.picture) : 0));
  return (
    <ToolFrame
      {...context}
      outlook={outlook}
      route={
        keepsAll && (
          <>
            {dropped && <Remark fault text={dropped} />}
            {outlook.resolving && <Remark icon={ROUTE_ICONS.encode} text={SAMPLING} />}
          </>
        )
      }
      onTrack={keepsAll ? undefined : track => change({ track })}
      unfinished={!limitUsable}
      preview={preset === 'fit' || preset === 'custom' ? 'compact' : 'full'}
      waysOut={{ onFit: () => choose('fit'), onShorten: preset === 'fit' ? shorten : undefined }}
      parts={
        splittable && (
          <PartsChoice
            source={splittable}
            settings={settings}
            outlook={outlook}
            onChange={setPartCount}
          />
        )
      }
      rows={
        !keepsAll && (
          <View>
            <MuteRow items={items} mute={mute} onChange={muted => change({ mute: muted })} />
            {only && <SpanRow request={request} onPress={() => shorten(null)} />}
          </View>
        )
      }
    >
      <Chips
        label="Preset"
        columns={3}
        choices={PRESETS.map(value => ({
          value,
          label: PRESET_LABELS[value],
          caption: captionOf(value),
        }))}
        chosen={preset}
        onChoose={choose}
      />
      {preset === 'custom' && (
        <CustomControls
          settings={settings}
          sourceShortSide={Math.max(...sides)}
          onChange={change}
        />
      )}
      {preset === 'fit' && (
        <LimitControls
          initialBytes={settings.limitBytes}
          onChange={bytes => {
            setLimitUsable(bytes !== null);
            change({ limitBytes: bytes ?? settings.limitBytes });
          }}
        />
      )}
      {preset === 'fit' && (!only || outlook.parts) && outlook.outputs.length > 0 && (
        <Remark icon="email-outline" text={describeLimitOfEach(bytesAfter(outlook.outputs))} />
      )}
    </ToolFrame>
  );
}

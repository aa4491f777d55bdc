import { t } from '@lingui/core/macro';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { STEP_MS } from '../../components/range/spanEditing';
import { CustomControls } from '../../components/tools/CustomControls';
import { LimitRow } from '../../components/tools/LimitRow';
import { PartsStepper } from '../../components/tools/PartsStepper';
import { Chips } from '../../components/ui/Chips';
import { Remark } from '../../components/ui/Remark';
import { SettingRow } from '../../components/ui/SettingRow';
import { isReady } from '../../store/form';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { switchJoin } from '../../store/join';
import { keptSpans, sourceTime } from '../../utils/media/plan/cutOuts';
import type { Span } from '../../utils/media/plan/span';
import { shortSide, audioUnreadable } from '../../utils/media/source/facts';
import {
  FIXED_PRESETS,
  PRESETS,
  settingsFor,
  type CompressSettings,
  type Preset,
} from '../../utils/media/tools/compress';
import { PRESET_LABELS } from '../../utils/text/tools';
import { formatBytes } from '../../utils/text/units';
import { compressWarning, keepWarning, remedyForLimit } from './compressWarning';
import { useSettings, type FormProps } from './formProps';
import { MuteRow } from './MuteRow';
import { bytesAfter, onlyVideo } from './outlook';
import { SpanRow, SpanStep } from './SpanStep';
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
  const dispatch = useAppDispatch();
  const { items, join, several } = context;
  const { preset, span, cuts, framing, mute } = settings;
  const keepsAll = preset === 'keep';
  // The other choices are remembered for the other presets, and are no part of a Keep job.
  const request = {
    tool: 'compress',
    settings: keepsAll ? settingsFor(preset) : settings,
  } as const;
  const only = onlyVideo(items);
  const outlook = useParts(useOutlook(items, request), partCount);

  function shorten(longestMs: number | null) {
    const startMs = span?.startMs ?? 0;
    const rest = keptSpans({ startMs, endMs: Infinity }, cuts);
    const endMs = longestMs && sourceTime(rest, Math.floor(longestMs / STEP_MS) * STEP_MS);
    setChoosingSpan({ span: endMs ? { startMs, endMs } : span });
  }

  function toggleJoin() {
    dispatch(switchJoin(!join));
    if (keepsAll) {
      change({ preset: defaultPreset });
    }
  }

  const remedies = {
    onFit: () => change({ preset: 'fit' }),
    onSplit: setPartCount,
    onShorten: several ? undefined : shorten,
  };

  function captionOf(each: Preset) {
    if (!FIXED_PRESETS.some(fixed => fixed === each)) {
      return undefined;
    }
    // Sound that cannot be read has to be muted, so that is the size to expect.
    const muted = mute || (!!only && audioUnreadable(only.source));
    const outputs =
      each === preset && outlook.resolved
        ? outlook.outputs
        : outlook.draftsFor({
            tool: 'compress',
            settings: {
              ...settingsFor(each),
              span,
              cuts,
              framing,
              track: settings.track,
              mute: muted,
            },
          });
    return outputs.length > 0 ? formatBytes(bytesAfter(outputs)) : undefined;
  }

  if (only && choosingSpan) {
    return (
      <SpanStep
        item={only}
        request={{ ...request, settings: { ...settings, ...choosingSpan } }}
        partCount={partCount}
        onUse={change}
        onClose={() => setChoosingSpan(null)}
      />
    );
  }
  const warning = keepsAll ? keepWarning(settings, outlook) : compressWarning(outlook, remedies);
  const { parts } = outlook;
  const sides = items
    .filter(isReady)
    .map(({ source }) => (source.video ? shortSide(source.video.picture) : 0));
  return (
    <ToolFrame
      {...context}
      outlook={outlook}
      onTrack={keepsAll ? undefined : track => change({ track })}
      preview={preset === 'fit' || preset === 'custom' ? 'compact' : 'full'}
      remedy={remedyForLimit(outlook, remedies)}
      rows={
        !keepsAll && (
          <View>
            <MuteRow items={items} mute={mute} onChange={muted => change({ mute: muted })} />
            {!several && <SpanRow request={request} onPress={() => shorten(null)} />}
          </View>
        )
      }
    >
      {several && (
        <SettingRow title={t`Join into one video`} control={join !== null} onPress={toggleJoin} />
      )}
      <Chips
        label={t`Preset`}
        columns={3}
        choices={PRESETS.filter(value => !join || value !== 'keep').map(value => ({
          value,
          label: PRESET_LABELS[value],
          caption: captionOf(value),
        }))}
        chosen={preset}
        onChoose={chosen => change({ preset: chosen })}
      />
      {preset === 'custom' && (
        <CustomControls
          settings={settings}
          sourceShortSide={Math.max(...sides)}
          onChange={change}
        />
      )}
      {preset === 'fit' ? (
        <View style={styles.limit}>
          <LimitRow
            title={only && !parts ? t`Limit` : t`Limit for each`}
            limitBytes={settings.limitBytes}
            onChange={bytes => change({ limitBytes: bytes })}
          />
          {parts && <PartsStepper count={parts.count} most={parts.most} onChange={setPartCount} />}
          {warning && <Remark {...warning} />}
        </View>
      ) : (
        warning && <Remark {...warning} />
      )}
    </ToolFrame>
  );
}

const styles = StyleSheet.create({ limit: { gap: 8 } });

import { t } from '@lingui/core/macro';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { TOOLS, type Tool } from '../../utils/media/tools/catalogue';
import { TOOL_WORDS } from '../../utils/text/tools';
import { useGuardedPress } from '../ui/TapGuard';
import { OUTLINED, YELLOW } from '../ui/theme';
import { ToolMark } from './ToolMark';
import { useSideways } from '../ui/useSideways';
import { useLargeText } from '../ui/largeText';
import { useTone, AppText } from '../ui/AppText';

const PROMISES: Record<Tool, string> = {
  compress: t`Make it small enough to send`,
  convert: t`Make it play on another device`,
  audio: t`Keep only the sound, as a file`,
  trim: t`Cut it down to the good part`,
};

const MARK = { least: 24, most: 104, shareOfRoom: 0.72 };

interface Props {
  /** Replaces the line under a tool's name. */
  captions?: Partial<Record<Tool, string>>;
  disabled?: boolean;
  /** No tile is yellow, since the screen has a main button. */
  plain?: boolean;
  onChoose(tool: Tool): void;
}

function Tile({ tool, captions, disabled, plain, onChoose }: Props & { tool: Tool }) {
  const [room, setRoom] = useState(0);
  const sideways = useSideways();
  const leads = tool === 'compress' && !plain;
  const tone = leads ? 'onYellow' : 'ink';
  const colour = useTone(tone);
  const fill = leads ? YELLOW : undefined;
  const { label } = TOOL_WORDS[tool];
  const caption = captions?.[tool] ?? PROMISES[tool];
  const size = Math.max(MARK.least, Math.min(MARK.most, room * MARK.shareOfRoom));
  return (
    <TouchableRipple
      role="button"
      aria-label={`${label}. ${caption}`}
      disabled={disabled}
      onPress={useGuardedPress(() => onChoose(tool))}
      rippleColor={`${colour}22`}
      style={[styles.tile, { backgroundColor: fill, borderColor: fill ?? colour }]}
    >
      <>
        <View
          onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.height)}
          style={[styles.room, !sideways && styles.reserved]}
        >
          <View style={styles.mark}>
            {room >= MARK.least && <ToolMark tool={tool} size={size} colour={colour} />}
          </View>
        </View>
        <AppText kind="heading" tone={tone}>
          {label}
        </AppText>
        <AppText kind="small" tone={leads ? 'onYellow' : 'muted'}>
          {caption}
        </AppText>
      </>
    </TouchableRipple>
  );
}

/** The tools. They share what room the screen has, and their marks shrink first, or go on a phone on its side. */
export function ToolTiles(props: Props) {
  const sideways = useSideways();
  const perLine = (useLargeText() ? 1 : 2) * (sideways ? 2 : 1);
  const lines = Array.from({ length: Math.ceil(TOOLS.length / perLine) }, (_, line) =>
    TOOLS.slice(line * perLine, (line + 1) * perLine),
  );
  return (
    <View style={styles.grid}>
      {lines.map(tools => (
        <View key={tools[0]} style={styles.line}>
          {tools.map(tool => (
            <Tile key={tool} tool={tool} {...props} />
          ))}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexGrow: 1, gap: 8 },
  line: { flexGrow: 1, flexDirection: 'row', gap: 8 },
  tile: { flex: 1, padding: 12, ...OUTLINED },
  room: { flexGrow: 1 },
  reserved: { minHeight: MARK.least + 4 },
  // Out of the flow, so that the mark follows its room and never makes it.
  mark: { position: 'absolute' },
});

import { t } from '@lingui/core/macro';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { Thumbnail } from '../jobs/Thumbnail';
import { AppText } from '../ui/AppText';
import { FileName } from '../ui/FileName';
import { useColours } from '../ui/theme';
import { Tick } from '../ui/Tick';

interface Props {
  name: string;
  pictureUrl: string | null;
  length: string | null;
  figures: string;
  /** The video's size and its copy's, each as a share of the list's largest. */
  bar: { before: number; after: number };
  note: string;
  fault?: boolean;
  /** Null where it cannot be chosen. */
  chosen: boolean | null;
  disabled?: boolean;
  onToggle(): void;
  /** Absent where it cannot be played. */
  onPlay?(): void;
  /** A target of its own, under the row. */
  children?: ReactNode;
}

/** A video of the gallery, with what a smaller copy of it saves. */
export function GalleryRow(props: Props) {
  const { name, figures, bar, note, fault, chosen } = props;
  const { outlineVariant, outline, onSurface } = useColours();
  // The share of a file of 0 bytes is NaN.
  const width = (share: number) => ({ width: `${Math.max(1, share * 100 || 0)}%` as const });
  return (
    <View role="listitem" style={[styles.row, { borderColor: outlineVariant }]}>
      <View style={styles.line}>
        <TouchableRipple
          role="button"
          aria-label={t`Play ${name}`}
          disabled={!props.onPlay}
          onPress={props.onPlay}
        >
          <Thumbnail toolIcon="play" url={props.pictureUrl} length={props.length} />
        </TouchableRipple>
        <TouchableRipple
          role="checkbox"
          aria-checked={chosen === true}
          disabled={chosen === null || props.disabled}
          onPress={props.onToggle}
          style={styles.main}
        >
          <>
            <View style={styles.words}>
              <FileName name={name} />
              <AppText kind="label" style={styles.figures}>
                {figures.replace(/([\d٠-٩]) /g, '$1\u00a0')}
              </AppText>
              <View
                aria-hidden
                style={[styles.before, width(bar.before), { borderColor: outline }]}
              >
                <View
                  style={[
                    styles.after,
                    width(bar.after / bar.before),
                    { backgroundColor: onSurface },
                  ]}
                />
              </View>
              <AppText kind="small" tone={fault ? 'fault' : 'muted'}>
                {note}
              </AppText>
            </View>
            <View style={styles.tick}>{chosen !== null && <Tick on={chosen} />}</View>
          </>
        </TouchableRipple>
      </View>
      {props.children}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { borderBottomWidth: 1 },
  line: { flexDirection: 'row', alignItems: 'center' },
  main: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingVertical: 10,
    paddingStart: 12,
  },
  words: { flex: 1 },
  figures: { textTransform: 'none' },
  before: { height: 8, marginVertical: 3, borderWidth: 1 },
  after: { flex: 1 },
  tick: { width: 26 },
});

import { t } from '@lingui/core/macro';
import { StyleSheet, View } from 'react-native';
import { formatList } from '../../utils/text/lists';
import { describeChange, describeSizes } from '../../utils/text/savings';
import { formatBytes } from '../../utils/text/units';
import { Glyph } from '../ui/Glyph';
import { BLACK, CORNER, FIGURE_LINE, RULE, YELLOW } from '../ui/theme';
import { AppText } from '../ui/AppText';

interface Props {
  before: number;
  after: number;
  /** The hero, and the words beside it. */
  figure: string;
  caption: string;
  /** A promise that was kept, such as a size limit. */
  seal?: string;
  /** Puts the percentage by the bar, for a plate whose hero is something else. */
  withChange?: boolean;
}

/** A headline, over both sizes drawn to scale. */
export function SizeBars({ before, after, figure, caption, seal, withChange }: Props) {
  const change = withChange ? describeChange(before, after) : null;
  const sizes = t`from ${{ before: formatBytes(before) }} to ${{ after: formatBytes(after) }}`;
  const bar = (bytes: number) => ({
    width: `${(bytes / Math.max(before, after)) * 100}%` as const,
  });
  return (
    <View
      accessible
      aria-label={formatList([`${figure} ${caption}`, change, sizes, seal])}
      style={styles.plate}
    >
      <View style={styles.body}>
        <View style={styles.headline}>
          <AppText kind="hero" tone="onYellow">
            {figure}
          </AppText>
          <AppText kind="heading" tone="onYellow">
            {caption}
          </AppText>
        </View>
        <View style={styles.legend}>
          <AppText kind="action" tone="onYellow">
            {describeSizes(before, after)}
          </AppText>
          {change && (
            <AppText kind="label" tone="onYellow">
              {change}
            </AppText>
          )}
        </View>
        <View style={[styles.bar, bar(before)]} />
        <View style={[styles.bar, styles.solid, bar(after)]} />
      </View>
      {seal && (
        <View style={styles.seal}>
          <Glyph name="check-bold" colour={YELLOW} size={20} />
          <AppText kind="label" style={styles.sealWords}>
            {seal}
          </AppText>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  plate: { backgroundColor: YELLOW, borderRadius: CORNER },
  body: { gap: 4, padding: 16, paddingTop: 4 },
  headline: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: 12 },
  legend: FIGURE_LINE,
  bar: { height: 12, borderWidth: RULE, borderColor: BLACK },
  solid: { backgroundColor: BLACK },
  seal: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    margin: RULE,
    marginTop: 0,
    paddingHorizontal: 14,
    paddingVertical: 6,
    backgroundColor: BLACK,
  },
  sealWords: { color: YELLOW },
});

import { StyleSheet, View } from 'react-native';
import { GalleryRow } from '../../components/gallery/GalleryRow';
import { VideoLine } from '../../components/jobs/VideoLine';
import { Remark } from '../../components/ui/Remark';
import { Section } from '../../components/ui/Section';
import type { SwapLine } from '../../store/freeSpace/swaps';
import { useAppSelector, useDeviceFacts } from '../../store/hooks';
import type { Swap } from '../../store/storage/freeingFormat';
import { formatBytes, formatLength } from '../../utils/text/units';
import { useGalleryKind } from './useGallery';
import { describeReason, formatDay, lossesOf } from './words';

const sizesOf = ({ swap, copyBytes }: SwapLine) =>
  `${formatBytes(swap.original.sizeBytes)} → ${formatBytes(copyBytes ?? 0)}`;

interface ReadyProps {
  lines: SwapLine[];
  busy: boolean;
  onToggle(swap: Swap): void;
  onCompare(swap: Swap): void;
}

/** The originals that have a checked copy, each with what that copy lacks. */
export function ReadyList({ lines, busy, onToggle, onCompare }: ReadyProps) {
  const kind = useGalleryKind();
  const history = useAppSelector(state => state.history);
  const { thumbnailUrl } = useDeviceFacts();
  const largestBytes = Math.max(...lines.map(({ swap }) => swap.original.sizeBytes));
  return (
    lines.length > 0 && (
      <View role="list" aria-label="Ready to replace">
        {lines.map(line => {
          const { swap, copyBytes, hasOwnCopy } = line;
          const { id, name, sizeBytes, takenAt } = swap.original;
          const job = history[swap.jobId];
          const done = job?.status === 'done' ? job : null;
          const snag = swap.snag && !busy ? describeReason(swap.snag) : null;
          const losses = lossesOf(swap, kind);
          const compare = {
            label: 'Compare',
            name: `Compare ${name}`,
            onPress: () => onCompare(swap),
          };
          return (
            <GalleryRow
              key={id}
              name={name}
              pictureUrl={done && thumbnailUrl(done.id)}
              length={done && formatLength(done.durationMs)}
              figures={sizesOf(line)}
              bar={{ before: sizeBytes / largestBytes, after: (copyBytes ?? 0) / largestBytes }}
              note={snag ?? formatDay(takenAt)}
              fault={snag !== null && swap.snag !== 'notBinned'}
              chosen={!swap.spared}
              disabled={busy}
              onToggle={() => onToggle(swap)}
            >
              <View aria-disabled={busy} style={[styles.verdict, busy && styles.held]}>
                <Remark
                  icon={losses.length > 0 ? undefined : 'check-bold'}
                  text={losses.join(' ') || 'Checked against its original.'}
                  action={hasOwnCopy ? compare : undefined}
                />
              </View>
            </GalleryRow>
          );
        })}
      </View>
    )
  );
}

function textOf(line: SwapLine): string {
  const { outcome, snag, copy } = line.swap;
  if (outcome === 'replaced') {
    return sizesOf(line);
  }
  if ((outcome === 'gone' || outcome === 'changed') && copy?.stamp) {
    return `${describeReason(outcome)} Its copy had been saved to the gallery.`;
  }
  const reason = outcome ?? snag;
  return reason ? describeReason(reason) : 'Its copy is still to be made.';
}

/** Videos for which there is nothing to choose, each with what became of it. */
export function PlainList({ title, lines }: { title: string; lines: SwapLine[] }) {
  return (
    lines.length > 0 && (
      <Section title={title}>
        <View role="list" aria-label={title}>
          {lines.map(line => (
            <VideoLine
              key={line.swap.original.id}
              name={line.swap.original.name}
              text={textOf(line)}
              fault={line.swap.outcome === 'lost'}
            />
          ))}
        </View>
      </Section>
    )
  );
}

const styles = StyleSheet.create({
  verdict: { paddingTop: 4, paddingBottom: 12 },
  held: { pointerEvents: 'none' },
});

import { StyleSheet, View } from 'react-native';
import { GalleryRow } from '../../components/gallery/GalleryRow';
import { VideoLine } from '../../components/jobs/VideoLine';
import { Remark } from '../../components/ui/Remark';
import { Section } from '../../components/ui/Section';
import { outcomeOf, type GalleryJob, type Line } from '../../store/freeSpace/replacements';
import { useAppSelector, useDeviceFacts } from '../../store/hooks';
import type { Reason } from '../../store/storage/replacementFormat';
import { formatBytes, formatLength } from '../../utils/text/units';
import { useGalleryKind } from './useGallery';
import { describeReason, formatDay, lossesOf } from './words';

const sizesOf = ({ job, copyBytes }: Line) =>
  `${formatBytes(job.replacement.original.sizeBytes)} → ${formatBytes(copyBytes ?? 0)}`;

interface ReadyProps {
  lines: Line[];
  busy: boolean;
  onToggle(job: GalleryJob): void;
  onCompare(job: GalleryJob): void;
}

/** The originals that have a checked copy, each with what that copy lacks. */
export function ReadyList({ lines, busy, onToggle, onCompare }: ReadyProps) {
  const kind = useGalleryKind();
  const snags = useAppSelector(state => state.freeSpaceWork.snags);
  const { thumbnailUrl } = useDeviceFacts();
  const largestBytes = Math.max(...lines.map(({ job }) => job.replacement.original.sizeBytes));
  return (
    lines.length > 0 && (
      <View role="list" aria-label="Ready to replace">
        {lines.map(line => {
          const { job, copyBytes, hasOwnCopy } = line;
          const { id, sourceName: name } = job;
          const { sizeBytes, takenAt } = job.replacement.original;
          const reason = snags[id];
          const done = job.status === 'done' ? job : null;
          const snag = reason && !busy ? describeReason(reason) : null;
          const losses = lossesOf(job, kind);
          const compare = {
            label: 'Compare',
            name: `Compare ${name}`,
            onPress: () => onCompare(job),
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
              fault={snag !== null && reason !== 'notBinned'}
              chosen={!job.replacement.spared}
              disabled={busy}
              onToggle={() => onToggle(job)}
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

function textOf(line: Line, snag: Reason | null | undefined): string {
  const { job } = line;
  const [outcome, { copy }] = [outcomeOf(job), job.replacement];
  if (outcome === 'replaced') {
    return sizesOf(line);
  }
  if ((outcome === 'gone' || outcome === 'changed') && copy?.stamp) {
    return `${describeReason(outcome)} Its copy had been saved to the gallery.`;
  }
  const reason = outcome ?? snag ?? (job.status === 'failed' ? job.errorCode : null);
  return reason ? describeReason(reason) : 'Its copy is still to be made.';
}

/** Videos for which there is nothing to choose, each with what became of it. */
export function PlainList({ title, lines }: { title: string; lines: Line[] }) {
  const snags = useAppSelector(state => state.freeSpaceWork.snags);
  return (
    lines.length > 0 && (
      <Section title={title}>
        <View role="list" aria-label={title}>
          {lines.map(line => (
            <VideoLine
              key={line.job.id}
              name={line.job.sourceName}
              text={textOf(line, snags[line.job.id])}
              fault={line.job.replacement.outcome === 'lost'}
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

import { t } from '@lingui/core/macro';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { GalleryRow } from '../../components/gallery/GalleryRow';
import { SizeBars } from '../../components/jobs/SizeBars';
import { VideoLine } from '../../components/jobs/VideoLine';
import { ActionButton } from '../../components/ui/ActionButton';
import { Prompt } from '../../components/ui/Prompt';
import { Remark } from '../../components/ui/Remark';
import { Section } from '../../components/ui/Section';
import { undo } from '../../store/freeSpace/binning';
import { changed, sideInBin, type GalleryJob, type Line } from '../../store/freeSpace/replacements';
import { useAppDispatch, useAppSelector, useDeviceFacts } from '../../store/hooks';
import type { Reason } from '../../store/storage/replacementFormat';
import { sumOf } from '../../utils/media/numbers';
import { joinFacts } from '../../utils/text/lists';
import { formatBytes, formatLength } from '../../utils/text/units';
import { PlayPrompt, type Playable } from './PlayPrompt';
import { useGalleryKind } from './useGallery';
import { useBusy } from './useWork';
import {
  describeLine,
  describeReason,
  formatDay,
  IOS_STEPS,
  isAtRisk,
  lossesOf,
  sizesOf,
} from './words';

/** The folder of each video whose name another has too. */
const folderAmong = (lines: Line[], { id, sourceName, replacement }: GalleryJob) =>
  lines.some(({ job }) => job.id !== id && job.sourceName === sourceName) &&
  replacement.original.folder;

/** The space counts as freed only once every original has left the bin. */
export function Plate({ lines }: { lines: Line[] }) {
  const before = sumOf(lines, ({ job }) => job.replacement.original.sizeBytes);
  const after = sumOf(lines, ({ copyBytes }) => copyBytes ?? 0);
  const isFreed = lines.every(({ job }) => job.replacement.original.bin?.state === 'emptied');
  return (
    lines.length > 0 && (
      <SizeBars
        before={before}
        after={after}
        figure={formatBytes(before - after)}
        caption={isFreed ? t`freed` : t`smaller`}
      />
    )
  );
}

/** The originals that have a checked copy, each with what that copy lacks. */
export function ReadyList({
  lines,
  onCompare,
}: {
  lines: Line[];
  onCompare(job: GalleryJob): void;
}) {
  const dispatch = useAppDispatch();
  const snags = useAppSelector(state => state.freeSpaceWork.snags);
  const busy = useBusy();
  const { thumbnailUrl } = useDeviceFacts();
  const [playing, setPlaying] = useState<Playable | null>(null);
  const largestBytes = Math.max(...lines.map(({ job }) => job.replacement.original.sizeBytes));
  return (
    lines.length > 0 && (
      <View role="list" aria-label={t`Ready to replace`}>
        {lines.map(line => {
          const { job, copyBytes, hasOwnCopy } = line;
          const { original, copy, spared } = job.replacement;
          const snag = snags[job.id];
          const why = snag ?? (copy?.stamp && !busy ? 'hasCopy' : null);
          const facts = joinFacts([formatDay(original.takenAt), folderAmong(lines, job)]);
          const losses = lossesOf(job);
          const compare = {
            label: t`Compare`,
            name: t`Compare ${{ name: job.sourceName }}`,
            onPress: () => onCompare(job),
          };
          return (
            <GalleryRow
              key={job.id}
              name={job.sourceName}
              pictureUrl={hasOwnCopy ? thumbnailUrl(job.id) : null}
              length={'durationMs' in job && job.durationMs ? formatLength(job.durationMs) : null}
              figures={sizesOf(line)}
              bar={{
                before: original.sizeBytes / largestBytes,
                after: (copyBytes ?? 0) / largestBytes,
              }}
              note={why ? `${facts}\n${describeReason(why)}` : facts}
              fault={Boolean(snag)}
              chosen={!spared}
              disabled={busy}
              onToggle={() => dispatch(changed(job, { spared: !spared }))}
              onPlay={() => setPlaying(original)}
            >
              <View aria-disabled={busy} style={[styles.verdict, busy && styles.held]}>
                <Remark
                  icon={losses.length > 0 ? undefined : 'check-bold'}
                  text={losses.join(' ') || t`Checked against its original.`}
                  action={hasOwnCopy ? compare : undefined}
                />
              </View>
            </GalleryRow>
          );
        })}
        {playing && <PlayPrompt video={playing} onClose={() => setPlaying(null)} />}
      </View>
    )
  );
}

function Undo({ job, label }: { job: GalleryJob; label: string }) {
  const dispatch = useAppDispatch();
  const kind = useGalleryKind();
  const [showsSteps, setShowsSteps] = useState(false);
  return (
    <>
      <ActionButton
        label={label}
        kind="plain"
        disabled={useBusy()}
        onPress={() => (kind === 'ios' ? setShowsSteps(true) : dispatch(undo(job)))}
      />
      {showsSteps && (
        <Prompt
          title={t`Restore it in Photos`}
          subject={job.sourceName}
          text={IOS_STEPS.undo}
          actions={[]}
          dismissLabel={t`Close`}
          onClose={() => setShowsSteps(false)}
        />
      )}
    </>
  );
}

const TITLES = {
  waiting: t`Still to shrink`,
  left: t`Not replaced`,
  replaced: t`Replaced`,
  binned: t`Moved to the bin`,
};

interface PlainProps {
  lines: Line[];
  /** Why a video is still to be shrunk. */
  whyWaiting?(job: GalleryJob): Reason | null;
}

/** Videos for which there is nothing to choose, each with what became of it. */
export function PlainLists({ lines, whyWaiting }: PlainProps) {
  const snags = useAppSelector(state => state.freeSpaceWork.snags);
  function lineFor(line: Line) {
    const { job, stage } = line;
    const snag = snags[job.id] ?? (stage === 'waiting' ? whyWaiting?.(job) : null);
    const side = sideInBin(job);
    return (
      <VideoLine
        key={job.id}
        name={job.sourceName}
        text={[folderAmong(lines, job), ...describeLine(line, snag)].filter(Boolean).join('\n')}
        fault={isAtRisk(job) || (side !== undefined && Boolean(snag))}
      >
        {side === 'original' ? (
          <Undo job={job} label={t`Undo`} />
        ) : (
          side && snag && <Undo job={job} label={t`Restore`} />
        )}
      </VideoLine>
    );
  }
  return Object.entries(TITLES).map(([stage, title]) => {
    const some = lines.filter(line => line.stage === stage);
    return (
      some.length > 0 && (
        <Section key={stage} title={title}>
          <View role="list" aria-label={title}>
            {some.map(lineFor)}
          </View>
        </Section>
      )
    );
  });
}

const styles = StyleSheet.create({
  verdict: { paddingTop: 4, paddingBottom: 12 },
  held: { pointerEvents: 'none' },
});

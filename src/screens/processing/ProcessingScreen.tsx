import { plural, t } from '@lingui/core/macro';
import { usePreventRemove } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { ActionButton } from '../../components/ui/ActionButton';
import { ButtonRow } from '../../components/ui/ButtonRow';
import { JobProgress } from '../../components/jobs/JobProgress';
import { Callout } from '../../components/ui/Callout';
import { Prompt } from '../../components/ui/Prompt';
import { Screen } from '../../components/ui/Screen';
import { EmptyState } from '../../components/ui/EmptyState';
import { Tally } from '../../components/jobs/Tally';
import { FileName } from '../../components/ui/FileName';
import type { StackProps, StackRoutes } from '../../navigators/routes';
import { copyDetails } from '../../store/details';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { batchShown, closeForm, dismissBatch } from '../../store/queue/batches';
import { retryBatch } from '../../store/queue/starting';
import { selectProgress, type QueueProgress } from '../../store/queue/progress';
import { skipRequested, stopRequested } from '../../store/queue/queue';
import { selectBatchEnd, type BatchEnd } from '../../store/queue/summary';
import { isLeftAsItIs } from '../../utils/media/failure';
import { framed } from '../../utils/media/plan/framing';
import { framingOf, isKeep, sizeLimitOf, type Tool } from '../../utils/media/tools/catalogue';
import { SAMPLING } from '../../utils/text/notices';
import { titleOfPart } from '../../utils/text/parts';
import { describeProblem } from '../../utils/text/problems';
import { TOOL_WORDS } from '../../utils/text/tools';
import { formatDuration } from '../../utils/text/units';
import { OneTapLosses } from '../tools/OneTapLosses';
import { JobPoster } from './JobPoster';
import { useLast } from '../common/useLast';

const TICK_MS = 500;

const STOP_QUESTIONS: Record<Tool, string> = {
  compress: t`Stop compressing?`,
  convert: t`Stop converting?`,
  audio: t`Stop extracting?`,
  trim: t`Stop trimming?`,
};

function Times({ startedAt, remainingMs }: QueueProgress) {
  const [now, setNow] = useState(Date.now);
  useEffect(() => {
    const timer = setInterval(() => setNow(Date.now()), TICK_MS);
    return () => clearInterval(timer);
  }, []);
  return (
    <Tally
      items={[
        { caption: t`Elapsed`, figure: formatDuration(Math.max(0, now - startedAt)) },
        { caption: t`Remaining`, figure: remainingMs === null ? '–' : formatDuration(remainingMs) },
      ]}
    />
  );
}

/** Why progress stands still or has gone back, if so. */
function whyBehind({ live, input, job: { request } }: QueueProgress): string | null {
  if (!input?.plan && isKeep(request)) {
    return SAMPLING;
  }
  if (live.attempt > 1) {
    return sizeLimitOf(request) === null
      ? t`Trying again, in another way.`
      : t`Trying again, for the best picture under the limit.`;
  }
  return null;
}

function Working({
  progress,
  running,
  onBack,
}: {
  progress: QueueProgress;
  running: boolean;
  onBack(): void;
}) {
  const { tool, kind, job, input, live, position, total, fraction, carriesOn, stopping } = progress;
  const dispatch = useAppDispatch();
  const [asking, setAsking] = useState(false);
  const stop = () => dispatch(stopRequested());
  const { doing } = TOOL_WORDS[tool];
  const inParts = kind === 'parts';
  const several = total > 1 && !inParts;
  const place = inParts
    ? titleOfPart({ number: position, count: total })
    : t`${{ number: position }} of ${{ count: total }}`;
  const joined = input?.video.joined;
  const behind = whyBehind(progress);

  usePreventRemove(running, () => setAsking(true));

  const buttons = several ? (
    <ButtonRow>
      <ActionButton
        icon="skip-next"
        label={t`Skip`}
        disabled={stopping}
        busy={live.skipping}
        onPress={() => dispatch(skipRequested(job.id))}
      />
      <ActionButton
        icon="stop"
        label={t`Stop all`}
        busy={stopping}
        onPress={() => setAsking(true)}
      />
    </ButtonRow>
  ) : (
    <ActionButton
      label={stopping ? t`Cancelling…` : t`Cancel`}
      busy={stopping}
      onPress={carriesOn ? () => setAsking(true) : stop}
    />
  );
  return (
    <Screen
      title={doing}
      onBack={onBack}
      footer={
        <>
          <Times {...progress} />
          {buttons}
        </>
      }
    >
      <FileName
        name={
          joined
            ? plural({ count: joined.length }, { one: '# video', other: '# videos' })
            : job.sourceName
        }
      />
      <OneTapLosses />
      <JobProgress fraction={fraction} place={total > 1 ? place : null}>
        {input?.source && (
          <JobPoster
            key={input.video.uri}
            tool={tool}
            video={input.video}
            source={framed(input.source, framingOf(job.request))}
          />
        )}
      </JobProgress>
      {behind && <Callout text={behind} />}
      {asking && running && (
        <Prompt
          title={STOP_QUESTIONS[tool]}
          text={
            several
              ? t`Your originals are untouched, and what is finished is kept.`
              : inParts
                ? t`Your original is untouched. No part is kept, not even a finished one.`
                : t`Your original is untouched. The work so far is lost.`
          }
          actions={[{ label: t`Stop`, kind: 'danger', onPress: stop }]}
          dismissLabel={t`Keep going`}
          onClose={() => setAsking(false)}
        />
      )}
    </Screen>
  );
}

type FailedProps = Extract<BatchEnd, { status: 'failed' }> & { batchId: string; onBack(): void };

function Failed({ batchId, problem, jobId, canRetry, onBack }: FailedProps) {
  const dispatch = useAppDispatch();
  const { name, code } = problem;
  const retry = () => dispatch(retryBatch(batchId));
  const left = isLeftAsItIs(code);
  return (
    <Screen
      title={left ? t`Left as it is` : t`Not finished`}
      onBack={onBack}
      footer={
        canRetry ? (
          <ActionButton kind="main" icon="refresh" label={t`Retry`} onPress={retry} />
        ) : (
          <ActionButton kind="main" label={t`Go back`} onPress={onBack} />
        )
      }
    >
      <FileName name={name} />
      <EmptyState
        fault={!left}
        icon={left ? 'check-bold' : 'alert'}
        text={describeProblem(problem)}
        detail={
          code === 'NO_STORAGE'
            ? t`Free some space, or go back and choose a smaller size.`
            : undefined
        }
      >
        {jobId && (
          <ActionButton
            kind="plain"
            icon="content-copy"
            label={t`Copy details`}
            onPress={() => dispatch(copyDetails(jobId))}
          />
        )}
      </EmptyState>
    </Screen>
  );
}

/** Leads on from a batch that has ended. Back then passes over its form, and the Result that led to it. */
function useLeaving({ navigation, route }: StackProps<'Processing'>, end: BatchEnd | null) {
  const dispatch = useAppDispatch();
  const { batchId } = route.params;
  useEffect(() => {
    if (!end || !navigation.isFocused()) {
      return;
    }
    dispatch(batchShown(batchId));
    if (end.status === 'freeSpace') {
      navigation.popTo('FreeSpace');
    } else if (end.status === 'cancelled') {
      navigation.goBack();
      dispatch(dismissBatch(batchId));
    } else if (end.status !== 'failed') {
      dispatch(closeForm(batchId));
      const summary = navigation.getState().routes.find(({ name }) => name === 'Summary');
      if (summary) {
        navigation.popTo('Summary', summary.params as StackRoutes['Summary']);
      } else {
        navigation.popToTop();
      }
      if (end.status === 'done') {
        navigation.navigate('Result', { jobId: end.jobId });
      } else {
        navigation.navigate('Summary', { batchId });
      }
    }
  }, [dispatch, navigation, batchId, end]);
}

export function ProcessingScreen(props: StackProps<'Processing'>) {
  const { batchId } = props.route.params;
  const { goBack } = props.navigation;
  const end = useAppSelector(state => selectBatchEnd(state, batchId));
  const running = useAppSelector(state => state.queue?.batchId === batchId);
  const present = useAppSelector(selectProgress);
  const progress = useLast(present);
  const shown = useLast(end ?? present);

  useLeaving(props, end);

  if (shown && 'problem' in shown) {
    return <Failed {...shown} batchId={batchId} onBack={goBack} />;
  }
  return progress && <Working progress={progress} running={running} onBack={goBack} />;
}

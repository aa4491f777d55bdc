import { t } from '@lingui/core/macro';
import { FileFacts } from '../../components/jobs/FileFacts';
import { SizeBars } from '../../components/jobs/SizeBars';
import { ActionButton } from '../../components/ui/ActionButton';
import { EmptyState } from '../../components/ui/EmptyState';
import { Callout } from '../../components/ui/Callout';
import { Screen } from '../../components/ui/Screen';
import { Waiting } from '../../components/ui/Waiting';
import type { StackProps } from '../../navigators/routes';
import { copyDetails } from '../../store/details';
import { selectReadingFor } from '../../store/form';
import { isUnderWay } from '../../store/jobs';
import { useAppDispatch, useAppSelector, useDeviceFacts } from '../../store/hooks';
import { isFileMissing } from '../../store/outputs';
import { cancelReading, dismissRefusals } from '../../store/picking';
import { removeFromList } from '../../store/removal';
import type { DoneJob, Job } from '../../store/storage/format';
import { sizeLimitOf, TRAITS } from '../../utils/media/tools/catalogue';
import { partOf } from '../../utils/media/tools/parts';
import { joinFacts } from '../../utils/text/lists';
import { describeNotice, OVER_ESTIMATE } from '../../utils/text/notices';
import { pastFailureMessage } from '../../utils/text/pastFailures';
import { sizeChange } from '../../utils/text/savings';
import { formatName, TOOL_WORDS } from '../../utils/text/tools';
import { formatBytes, formatLength, formatLimit } from '../../utils/text/units';
import { dateOf, factsOf, nameOf, statusOf, surprisesOf } from '../common/describeJob';
import { Problems } from '../common/Problems';
import { SendButtons } from '../common/SendButtons';
import { StorageWarning } from '../common/StorageWarning';
import { useFreshOutputs } from '../common/useFreshOutputs';
import { useLast } from '../common/useLast';
import { ClipPlayer } from '../playback/ClipPlayer';
import { ResultShortcuts } from './ResultShortcuts';

type Navigation = StackProps<'Result'>['navigation'];

const isForSaving = ({ request }: Job) => TRAITS[request.tool].purpose === 'saving';

/** What the tool was used for comes first: the saving, the length or the format. */
function headlineOf(job: DoneJob) {
  if (isForSaving(job) && !job.copied) {
    return sizeChange(job.sourceSizeBytes, job.outputSizeBytes);
  }
  const format = formatName(job.container);
  const length = formatLength(job.durationMs);
  const [figure, other] =
    TRAITS[job.request.tool].purpose === 'length' ? [length, format] : [format, length];
  return {
    figure,
    caption: joinFacts([other, formatBytes(job.outputSizeBytes)]),
    withChange: true,
  };
}

function sealOf(job: DoneJob): string | undefined {
  const limitBytes = sizeLimitOf(job.request);
  if (limitBytes !== null) {
    return t`Fits under ${{ limit: formatLimit(limitBytes) }}`;
  }
  if (job.copied && !job.deviations?.length && !isForSaving(job)) {
    return job.lossless ? t`Copied: no quality lost` : t`The picture is copied`;
  }
}

function Made({ job, navigation }: { job: DoneJob; navigation: Navigation }) {
  const { id: jobId, outputName, picture } = job;
  const dispatch = useAppDispatch();
  const { outputUrl, thumbnailUrl } = useDeviceFacts();
  // "Use in another tool" reads the file first, and may be turned away. Any other refusal is Home's.
  const reading = useAppSelector(selectReadingFor) !== null;
  const refused = useAppSelector(
    ({ form }) => form.status === 'refused' && form.refusals[0]?.name === outputName && form,
  );
  const surprises = surprisesOf(job).join(' ');
  const done = () => navigation.popTo('Tabs', { screen: 'Home' });
  return (
    <Screen
      title={t`Result`}
      onBack={navigation.goBack}
      news={refused}
      corner={<ActionButton kind="plain" label={t`Done`} onPress={done} />}
      footer={
        reading ? (
          <Waiting text={t`Reading the video…`} onCancel={() => dispatch(cancelReading())} />
        ) : (
          <SendButtons of="one" jobIds={[jobId]} />
        )
      }
    >
      <StorageWarning />
      {refused && (
        <Problems
          of={refused.refusals}
          action={{ label: t`OK`, onPress: () => dispatch(dismissRefusals()) }}
        />
      )}
      <SizeBars
        before={job.sourceSizeBytes}
        after={job.outputSizeBytes}
        seal={sealOf(job)}
        {...headlineOf(job)}
      />
      {isForSaving(job) && job.copied && !partOf(job.request) && (
        <Callout text={describeNotice({ code: 'ALREADY_SMALL' })} />
      )}
      {job.overEstimate && <Callout text={OVER_ESTIMATE} />}
      {surprises !== '' && <Callout text={surprises} />}
      <ClipPlayer
        clip={{ outputName }}
        url={outputUrl(outputName)}
        picture={picture}
        posterUrl={thumbnailUrl(jobId)}
      >
        <FileFacts name={outputName} facts={factsOf(job)} />
      </ClipPlayer>
      <ResultShortcuts job={job} navigation={navigation} />
    </Screen>
  );
}

function whyNoFile(job: Job): string {
  if (job.status === 'done') {
    return t`This file was deleted or emptied outside the app.`;
  }
  return job.status === 'failed' ? pastFailureMessage(job.errorCode) : t`No file was made.`;
}

export function ResultScreen({ navigation, route }: StackProps<'Result'>) {
  const dispatch = useAppDispatch();
  const job = useLast(useAppSelector(state => state.jobs[route.params.jobId] ?? null));
  const missing = useAppSelector(state => job !== null && isFileMissing(state, job));

  useFreshOutputs();

  if (!job) {
    return null;
  }
  if (job.status === 'done' && !missing) {
    return <Made job={job} navigation={navigation} />;
  }
  const remove = () => {
    navigation.goBack();
    dispatch(removeFromList([job]));
  };
  return (
    <Screen
      title={statusOf(job, missing)}
      onBack={navigation.goBack}
      footer={
        !isUnderWay(job) && (
          <ActionButton icon="delete-outline" label={t`Remove`} onPress={remove} />
        )
      }
    >
      <FileFacts name={nameOf(job)} facts={[TOOL_WORDS[job.request.tool].label, dateOf(job)]} />
      <EmptyState icon="file-remove-outline" text={whyNoFile(job)}>
        {job.status === 'failed' && (
          <ActionButton
            kind="plain"
            icon="content-copy"
            label={t`Copy details`}
            onPress={() => dispatch(copyDetails(job.id))}
          />
        )}
      </EmptyState>
    </Screen>
  );
}

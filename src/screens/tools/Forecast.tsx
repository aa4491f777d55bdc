import { t } from '@lingui/core/macro';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Estimate } from '../../components/tools/Estimate';
import { LossLine } from '../../components/tools/LossLine';
import { Remark, type RemarkAction } from '../../components/ui/Remark';
import { TARGET } from '../../components/ui/theme';
import { isLeftAsItIs } from '../../utils/media/failure';
import { isKeep, sizeLimitOf, TRAITS } from '../../utils/media/tools/catalogue';
import { describeLosses } from '../../utils/text/losses';
import { describeFailure } from '../../utils/text/messages';
import { describeKept, LOCATION_DROPPED } from '../../utils/text/notices';
import { describeTooFewParts } from '../../utils/text/parts';
import { describeBriefly } from '../../utils/text/plans';
import { describeChange } from '../../utils/text/savings';
import { bytesAfter, bytesBefore, onlyVideo, stillReading, type Outlook } from './outlook';
import { OutputDetails } from './OutputDetails';

interface Props {
  outlook: Outlook;
  /** The way out of a refusal. */
  remedy?: RemarkAction;
  /** Said in place of the refusal's own words. */
  refusalText?: string;
  /** A field holds what cannot be used, so there is nothing to forecast. */
  unfinished?: boolean;
}

function WhyNothing({ outlook: { items, request, refusal, parts }, remedy, refusalText }: Props) {
  const limitBytes = sizeLimitOf(request);
  if (refusalText) {
    return <Remark fault text={refusalText} action={remedy} />;
  }
  if (refusal) {
    const text =
      parts && limitBytes && refusal.code === 'WONT_FIT'
        ? describeTooFewParts(parts.count, limitBytes)
        : describeFailure(refusal);
    return <Remark fault={!isLeftAsItIs(refusal.code)} text={text} action={remedy} />;
  }
  if (stillReading(items) > 0) {
    return null;
  }
  return isKeep(request) ? (
    <Remark text={t`These videos are all left as they are.`} />
  ) : (
    <Remark fault text={t`None of these videos can be used with these settings.`} />
  );
}

function detailOf({ items, request, outputs }: Outlook): string | undefined {
  if (stillReading(items) > 0) {
    return t`${{ count: outputs.length }} read so far`;
  }
  if (onlyVideo(items)) {
    return outputs[0] && describeBriefly(outputs[0]);
  }
  return TRAITS[request.tool].purpose === 'saving'
    ? describeChange(bytesBefore(outputs), bytesAfter(outputs))
    : undefined;
}

function Outcome({ outlook }: Props) {
  const { items, request, outputs, parts, mishap } = outlook;
  const [open, setOpen] = useState(false);
  const keeps = isKeep(request);
  const location = keeps
    ? { icon: 'map-marker-outline', text: describeKept(outputs) }
    : { icon: 'map-marker-off-outline', text: LOCATION_DROPPED };
  const losses = describeLosses(outputs, keeps);
  const single = onlyVideo(items) !== null;
  return (
    <>
      <LossLine {...(losses ? { text: losses } : location)} onPress={() => setOpen(true)} />
      {mishap ? (
        <Remark fault text={describeFailure(mishap)} />
      ) : (
        <Estimate
          title={single && !parts ? t`Estimated size` : t`Estimated total`}
          bytes={bytesAfter(outputs)}
          detail={detailOf(outlook)}
          busy={single && outlook.resolving}
          onPress={() => setOpen(true)}
        />
      )}
      {open && (
        <OutputDetails outlook={outlook} location={location} onClose={() => setOpen(false)} />
      )}
    </>
  );
}

/** What will come out and what is lost, or why nothing will. It stays in view, over the main button. */
export function Forecast(props: Props) {
  const Content = props.outlook.outputs.length > 0 ? Outcome : WhyNothing;
  return <View style={styles.room}>{!props.unfinished && <Content {...props} />}</View>;
}

const styles = StyleSheet.create({
  // One height whatever it says: a footer that grew would slide under a finger that taps a stepper again.
  room: { minHeight: 2 * TARGET, justifyContent: 'center', marginTop: -8 },
});

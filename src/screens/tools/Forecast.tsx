import type { ReactNode } from 'react';
import { Estimate } from '../../components/tools/Estimate';
import { Remark, type RemarkAction } from '../../components/ui/Remark';
import { isLeftAsItIs } from '../../utils/media/failure';
import { kindOf, type NoticeKind } from '../../utils/media/notices';
import { isKeep, TRAITS } from '../../utils/media/tools/catalogue';
import { describeFailure } from '../../utils/text/messages';
import { describeNotice } from '../../utils/text/notices';
import { describeLosses, describeOutput } from '../../utils/text/plans';
import { describeChange } from '../../utils/text/savings';
import { formatCount } from '../../utils/text/units';
import {
  bytesAfter,
  bytesBefore,
  noticesOf,
  onlyVideo,
  stillReading,
  type Outlook,
} from './outlook';

/** What a form offers beside a notice about size. */
export interface WaysOut {
  onFit?(): void;
  /** `longestMs` is the longest span that would fit, where the whole does not. */
  onShorten?(longestMs: number | null): void;
}

interface Props {
  outlook: Outlook;
  waysOut?: WaysOut;
  /** Whether the picture is copied or encoded. */
  route?: ReactNode;
  /** The way to send it in parts. It stays beside a refusal. */
  parts?: ReactNode;
}

const Losses = ({ text }: { text: string }) =>
  text !== '' && <Remark icon="alert-outline" text={text} />;

function SeveralForecast({ outlook, route }: Props) {
  const { items, request, outputs } = outlook;
  const reading = stillReading(items) > 0;
  if (outputs.length === 0) {
    const none = isKeep(request) ? (
      <Remark text="These videos are all left as they are." />
    ) : (
      <Remark fault text="None of these videos can be used with these settings." />
    );
    return !reading && none;
  }
  const which = reading ? `${outputs.length} read so far` : formatCount(outputs.length, 'video');
  const bytes = bytesAfter(outputs);
  const saves = TRAITS[request.tool].purpose === 'saving';
  return (
    <>
      <Losses text={describeLosses(noticesOf(outlook, 'hdr', 'loss', 'tracks', 'poor'))} />
      {route}
      <Estimate
        title="Estimated total"
        bytes={bytes}
        detail={saves ? `${which} · ${describeChange(bytesBefore(outputs), bytes)}` : which}
      />
    </>
  );
}

/** What will come out and what is lost, or why nothing will. It stays in view, over the main button. */
export function Forecast(props: Props) {
  const { outlook, route, parts, waysOut: { onFit, onShorten } = {} } = props;
  const { items, outputs, resolved, refusal, mishap } = outlook;
  const [output] = outputs;
  const shorten = (longestMs: number | null): RemarkAction | undefined =>
    onShorten && { label: 'Trim', onPress: () => onShorten(longestMs) };

  if (refusal) {
    const longestMs = refusal.fit?.longestMs;
    return (
      <>
        <Remark
          fault={!isLeftAsItIs(refusal.code)}
          text={describeFailure(refusal)}
          action={longestMs ? shorten(longestMs) : undefined}
        />
        {parts}
      </>
    );
  }
  if (!output || !onlyVideo(items)) {
    return <SeveralForecast {...props} />;
  }
  const actions: Partial<Record<NoticeKind, RemarkAction>> = {
    tenth: onFit && { label: 'Fit under', onPress: onFit },
    poor: shorten(null),
  };
  const losses = noticesOf(outlook, 'hdr', 'loss', 'tracks').map(describeNotice);
  // "Already small" promises a stream copy, which resolve may yet rule out.
  const sizes =
    output.video?.copied && !resolved && !outlook.parts
      ? []
      : noticesOf(outlook, 'size', 'tenth', 'poor');
  return (
    <>
      <Losses text={losses.join(' ')} />
      {mishap ? <Remark fault text={describeFailure(mishap)} /> : route}
      {sizes.map(notice => (
        <Remark key={notice.code} text={describeNotice(notice)} action={actions[kindOf(notice)]} />
      ))}
      {parts}
      <Estimate
        title={outlook.parts ? 'Estimated total' : 'Estimated size'}
        bytes={bytesAfter(outputs)}
        detail={describeOutput(output)}
        busy={outlook.resolving}
      />
    </>
  );
}

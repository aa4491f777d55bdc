import { useIsFocused } from '@react-navigation/native';
import { isReady, type Item, type ReadyItem } from '../../store/form';
import { useDeviceFacts } from '../../store/hooks';
import { outputOf, plannedSource } from '../../utils/media/output';
import type { ToolRequest } from '../../utils/media/tools/catalogue';
import { draftFor, onlyVideo, stillReading, type Outlook } from './outlook';
import { useReading } from './useReading';

const spanKey = (uri: string, { settings }: ToolRequest) =>
  JSON.stringify([uri, 'span' in settings && [settings.span, settings.cuts]]);

/** Drafts at once, and then resolves the request of a single video. Several stay on their drafts. */
export function useOutlook(items: readonly Item[], request: ToolRequest): Outlook {
  const { resolve } = useDeviceFacts();
  const focused = useIsFocused();
  const only = onlyVideo(items);
  const refused = only && draftFor(only.source, request).refusal;

  async function read({ video, source }: ReadyItem, signal: AbortSignal) {
    const plan = await resolve(video, source, request, signal);
    // The facts with the bitrate of the span that was read.
    const bySpan = { [spanKey(video.uri, request)]: plannedSource(plan, source) };
    return { output: outputOf(plan), bySpan };
  }

  // A job can change what the device is known to encode, so a form that comes back reads again.
  const reading = useReading(
    [only?.video.uri, request],
    only && !refused && focused ? signal => read(only, signal) : null,
  );
  const output = reading.found?.output;
  const status = reading.status(refused);
  const draftsFor = (other: ToolRequest) =>
    items.filter(isReady).flatMap(({ video, source }) => {
      const facts = reading.lastFound?.bySpan[spanKey(video.uri, other)] ?? source;
      return draftFor(facts, other).output ?? draftFor(source, other).output ?? [];
    });
  return {
    items,
    request,
    ...status,
    outputs: status.refusal ? [] : output ? [output] : draftsFor(request),
    resolved: output ?? null,
    resolving: only ? status.resolving : stillReading(items) > 0,
    draftsFor,
  };
}

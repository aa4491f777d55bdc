import { t } from '@lingui/core/macro';
import { View } from 'react-native';
import { AppText, Caption } from '../../components/ui/AppText';
import { Prompt } from '../../components/ui/Prompt';
import { Remark, type RemarkProps } from '../../components/ui/Remark';
import { isReady } from '../../store/form';
import { isLoss, kindOf, type Notice } from '../../utils/media/notices';
import { isolated } from '../../utils/text/i18n';
import { describeNotice } from '../../utils/text/notices';
import { describeTracks } from '../../utils/text/plans';
import { draftFor, onlyVideo, type Outlook } from './outlook';

const takesAway = (notice: Notice) => isLoss(notice) || kindOf(notice) === 'poor';

/** By its sentence, each notice of several videos once, with the names of those that it is about. */
function noticesOfSeveral({ items, request }: Outlook) {
  const bySentence = new Map<string, { notice: Notice; names: string[] }>();
  for (const { name, source } of items.filter(isReady)) {
    for (const notice of draftFor(source, request).output?.notices ?? []) {
      const names = bySentence.get(describeNotice(notice))?.names ?? [];
      bySentence.set(describeNotice(notice), { notice, names: [...names, name] });
    }
  }
  return [...bySentence.values()];
}

interface Props {
  outlook: Outlook;
  location: RemarkProps;
  onClose(): void;
}

/** What lies behind the line of losses and the estimate: each loss in a sentence, and the technical figures. */
export function OutputDetails({ outlook, location, onClose }: Props) {
  const output = onlyVideo(outlook.items) && outlook.outputs[0];
  // The form itself says what concerns the size of a single video.
  const notices = output
    ? output.notices.filter(takesAway).map(notice => ({ notice, names: [] }))
    : noticesOfSeveral(outlook);
  return (
    <Prompt title={t`What you get`} actions={[]} dismissLabel={t`OK`} onClose={onClose}>
      {output && <AppText>{describeTracks(output)}</AppText>}
      {notices.map(({ notice, names }) => (
        <View key={describeNotice(notice)}>
          <Remark
            icon={takesAway(notice) ? 'alert-outline' : undefined}
            text={describeNotice(notice)}
          />
          {names.length > 0 && names.length < outlook.outputs.length && (
            <Caption>{names.map(isolated).join('\n')}</Caption>
          )}
        </View>
      ))}
      <Remark {...location} />
    </Prompt>
  );
}

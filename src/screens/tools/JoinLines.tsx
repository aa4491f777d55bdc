import { t } from '@lingui/core/macro';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { VideoLine } from '../../components/jobs/VideoLine';
import { IconAction } from '../../components/ui/IconAction';
import { useGuardedPress } from '../../components/ui/TapGuard';
import type { Item } from '../../store/form';
import { useAppDispatch } from '../../store/hooks';
import { moveClip, removeClip, type Clip, type Join } from '../../store/join';
import type { Failure } from '../../utils/media/failure';
import { describeFailure } from '../../utils/text/messages';
import { formatLength } from '../../utils/text/units';
import { SourceThumbnail } from './SourceThumbnail';

/** The first clip that holds up a join: one that cannot be read, or that the plan refuses. */
export const clipAtFault = ({ clips }: Join, refusal: Failure | null): Clip | undefined =>
  clips.find(({ item }, input) => item.status === 'refused' || input === refusal?.input);

function statusOf(item: Item): string {
  if (item.status === 'refused') {
    return describeFailure(item);
  }
  return item.status === 'ready' ? formatLength(item.source.durationMs) : t`Reading…`;
}

interface LineProps extends Clip {
  first: boolean;
  last: boolean;
  refusal: Failure | null;
}

const Line = memo(function ClipLine({ place, item, first, last, refusal }: LineProps) {
  const dispatch = useAppDispatch();
  // The next clip slides under the finger, where a double tap would remove it too.
  const remove = useGuardedPress(() => dispatch(removeClip(place)));
  const { name } = item;
  const fault = refusal !== null || item.status === 'refused';
  return (
    <VideoLine
      name={name}
      text={refusal ? describeFailure(refusal) : statusOf(item)}
      fault={fault}
      picture={<SourceThumbnail item={item} />}
    >
      <View style={styles.buttons}>
        {!fault && (
          <>
            <IconAction
              icon="arrow-up"
              label={t`Move ${name} up`}
              disabled={first}
              onPress={() => dispatch(moveClip(place, -1))}
            />
            <IconAction
              icon="arrow-down"
              label={t`Move ${name} down`}
              disabled={last}
              onPress={() => dispatch(moveClip(place, 1))}
            />
          </>
        )}
        <IconAction
          icon="close"
          label={t`Remove ${name}`}
          disabled={first && last}
          onPress={remove}
        />
      </View>
    </VideoLine>
  );
});

/** The clips of a join, in the order in which they will play. */
export function JoinLines({ join: { clips }, refusal }: { join: Join; refusal: Failure | null }) {
  return (
    <View role="list" aria-label={t`Clips`}>
      {clips.map((clip, input) => (
        <Line
          key={clip.place}
          {...clip}
          first={input === 0}
          last={input === clips.length - 1}
          refusal={input === refusal?.input ? refusal : null}
        />
      ))}
    </View>
  );
}

// The icons have room of their own, which the name needs more.
const styles = StyleSheet.create({ buttons: { flexDirection: 'row', marginHorizontal: -12 } });

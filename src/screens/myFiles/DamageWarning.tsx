import { plural, t } from '@lingui/core/macro';
import { useState } from 'react';
import { Callout } from '../../components/ui/Callout';
import { Prompt } from '../../components/ui/Prompt';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { discardDamaged } from '../../store/storage/leftovers';

/** Tells of the rows that could not be read, and lets the user give them up. */
export function DamageWarning() {
  const dispatch = useAppDispatch();
  const count = useAppSelector(state => state.health.damagedJobs.length);
  const [asking, setAsking] = useState(false);
  return (
    count > 0 && (
      <>
        <Callout
          text={plural(count, {
            one: `# row can't be read. Nothing was deleted.`,
            other: `# rows can't be read. Nothing was deleted.`,
          })}
          action={{ label: t`Discard…`, onPress: () => setAsking(true) }}
        />
        {asking && (
          <Prompt
            title={plural(count, { one: 'Discard # row?', other: 'Discard # rows?' })}
            text={t`This can't be undone. The files stay until you delete unlisted files in Settings.`}
            actions={[
              { label: t`Discard`, kind: 'danger', onPress: () => dispatch(discardDamaged()) },
            ]}
            onClose={() => setAsking(false)}
          />
        )}
      </>
    )
  );
}

import { useState } from 'react';
import { Callout } from '../../components/ui/Callout';
import { Prompt } from '../../components/ui/Prompt';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { discardDamaged } from '../../store/storage/leftovers';
import { formatCount } from '../../utils/text/units';

/** Tells of the rows that could not be read, and lets the user give them up. */
export function DamageWarning() {
  const dispatch = useAppDispatch();
  const count = useAppSelector(state => state.health.damagedJobs.length);
  const [asking, setAsking] = useState(false);
  const rows = formatCount(count, 'row');
  return (
    count > 0 && (
      <>
        <Callout
          text={`${rows} can't be read. Nothing was deleted.`}
          action={{ label: 'Discard…', onPress: () => setAsking(true) }}
        />
        {asking && (
          <Prompt
            title={`Discard ${rows}?`}
            text="This can't be undone. The files stay until you delete unlisted files in Settings."
            actions={[
              { label: 'Discard', kind: 'danger', onPress: () => dispatch(discardDamaged()) },
            ]}
            onClose={() => setAsking(false)}
          />
        )}
      </>
    )
  );
}

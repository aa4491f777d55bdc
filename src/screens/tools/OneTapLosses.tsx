import { Remark } from '../../components/ui/Remark';
import { isReady } from '../../store/form';
import { useAppSelector } from '../../store/hooks';
import { describeLosses } from '../../utils/text/losses';
import { LOCATION_DROPPED } from '../../utils/text/notices';
import { draftFor } from './outlook';

/** For Processing: what the form would have said, where one tap passed over it. */
export function OneTapLosses() {
  const form = useAppSelector(state => state.form);
  if (form.status !== 'open' || !form.oneTap || !form.request) {
    return null;
  }
  const { items, request } = form;
  const losses = describeLosses(
    items.filter(isReady).flatMap(({ source }) => draftFor(source, request).output ?? []),
  );
  return losses ? (
    <Remark icon="alert-outline" text={losses} />
  ) : (
    <Remark icon="map-marker-off-outline" text={LOCATION_DROPPED} />
  );
}

import { PartsStepper } from '../../components/tools/PartsStepper';
import { ActionButton } from '../../components/ui/ActionButton';
import { outputOf } from '../../utils/media/output';
import type { Facts } from '../../utils/media/source/facts';
import type { CompressSettings } from '../../utils/media/tools/compress';
import { draftParts, fewestParts, goodness, mostParts } from '../../utils/media/tools/parts';
import { describeSplit } from '../../utils/text/parts';
import { formatLimit } from '../../utils/text/units';
import type { Outlook } from './outlook';

interface Props {
  source: Facts;
  settings: CompressSettings;
  outlook: Outlook;
  onChange(count: number): void;
}

/** Offers parts where they give a better picture than one file does, and then changes their number. */
export function PartsChoice({ source, settings, outlook, onChange }: Props) {
  const { parts, outputs, refusal } = outlook;
  const [output = null] = outputs;
  if (parts) {
    return (
      <PartsStepper
        count={parts.count}
        most={mostParts(source, settings)}
        title={describeSplit(parts.count, output)}
        caption={`Each under ${formatLimit(settings.limitBytes)}`}
        onChange={onChange}
      />
    );
  }
  const count = !refusal || refusal.code === 'WONT_FIT' ? fewestParts(source, settings, 2) : null;
  const draft = count === null ? null : draftParts(source, settings, count);
  const whole = draft && outputOf(draft);
  return (
    count !== null &&
    goodness(whole) > goodness(output) && (
      <ActionButton
        label={`Send as ${describeSplit(count, whole)}`}
        onPress={() => onChange(count)}
      />
    )
  );
}

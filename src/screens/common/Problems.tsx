import type { Action } from '../../components/ui/ActionButton';
import { Callout } from '../../components/ui/Callout';
import type { Refusal } from '../../store/storage/format';
import { isLeftAsItIs } from '../../utils/media/failure';
import { isolated } from '../../utils/text/i18n';
import { nameWithPart } from '../../utils/text/parts';
import { describeProblem } from '../../utils/text/problems';

const causeOf = ({ code, fit, text }: Refusal) => JSON.stringify([code, fit, text]);

/** One callout for each cause, with the names of its files. `action` stands under the last. */
export function Problems({ of, action }: { of: Refusal[]; action?: Action }) {
  const causes = [...new Map(of.map(problem => [causeOf(problem), problem]))];
  return causes.map(([cause, problem], i) => {
    const names = of.filter(each => causeOf(each) === cause).map(nameWithPart);
    return (
      <Callout
        key={cause}
        fault={!isLeftAsItIs(problem.code)}
        text={describeProblem(problem)}
        detail={names.map(isolated).join('\n') || undefined}
        action={i === causes.length - 1 ? action : undefined}
      />
    );
  });
}

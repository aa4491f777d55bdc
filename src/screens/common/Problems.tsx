import type { Action } from '../../components/ui/ActionButton';
import { Callout } from '../../components/ui/Callout';
import { isLeftAsItIs, type FailureCode } from '../../utils/media/failure';
import { failureMessage } from '../../utils/text/messages';

interface Props {
  of: { name: string | null; code: FailureCode; text?: string }[];
  /** Under the last notice. */
  action?: Action;
}

/** One notice for each cause, with the names of its files. */
export function Problems({ of, action }: Props) {
  const told = of.map(({ name, code, text = failureMessage(code) }) => ({ name, code, text }));
  return [...new Set(told.map(({ text }) => text))].map((text, i, all) => (
    <Callout
      key={text}
      fault={told.some(each => each.text === text && !isLeftAsItIs(each.code))}
      text={text}
      detail={told.flatMap(each => (each.text === text && each.name) || []).join('\n') || undefined}
      action={i === all.length - 1 ? action : undefined}
    />
  ));
}

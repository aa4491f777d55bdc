import { useMemo } from 'react';
import type { StackProps } from '../../navigators/routes';
import { selectOpenForm, type OpenForm } from '../../store/form';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { selectJoin } from '../../store/join';
import { startBatch } from '../../store/queue/starting';
import { useLast } from '../common/useLast';
import { AudioForm } from './AudioForm';
import { CompressForm } from './CompressForm';
import { ConvertForm } from './ConvertForm';
import type { ToolContext } from './formProps';
import { TrimForm } from './TrimForm';

function ToolForm({ form: { tool, request }, context }: { form: OpenForm; context: ToolContext }) {
  switch (tool) {
    case 'compress':
      return (
        <CompressForm
          context={context}
          earlier={request?.tool === tool ? request.settings : null}
        />
      );
    case 'convert':
      return (
        <ConvertForm context={context} earlier={request?.tool === tool ? request.settings : null} />
      );
    case 'audio':
      return (
        <AudioForm context={context} earlier={request?.tool === tool ? request.settings : null} />
      );
    case 'trim':
      return (
        <TrimForm context={context} earlier={request?.tool === tool ? request.settings : null} />
      );
  }
}

export function ToolScreen({ navigation, route }: StackProps<'Tool'>) {
  const dispatch = useAppDispatch();
  const open = useAppSelector(selectOpenForm);
  const present = useAppSelector(selectJoin);
  const isOwn = open?.id === route.params.formId;
  const shown = useLast(
    useMemo(() => (open && isOwn ? { form: open, join: present } : null), [open, isOwn, present]),
  );
  if (!shown) {
    return null;
  }
  const { form, join } = shown;
  const context: ToolContext = {
    items: join ? [join.whole] : form.items,
    join,
    several: form.items.length > 1,
    onBack: navigation.goBack,
    onStart: (...requests) => dispatch(startBatch(...requests)),
  };
  return <ToolForm form={form} context={context} />;
}

import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { ZodType } from 'zod';
import { Button, Dialog, FormField, Notice, useNearName } from '@/components';
import { useAction } from '@/services/use-action';

interface Named {
  name: string;
}

interface Props {
  title: string;
  label: string;
  name?: string;
  schema: ZodType<Named, Named>;
  /** A name that is nearly one of these is asked about first. */
  existing?: readonly Named[];
  onSave: (body: Named) => Promise<unknown>;
  onClose: () => void;
}

export function NameDialog({
  title,
  label,
  name = '',
  schema,
  existing = [],
  onSave,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { control, handleSubmit } = useForm({ resolver: zodResolver(schema), defaultValues: { name } });
  const save = useAction(async (body: Named) => {
    await onSave(body);
    onClose();
  });
  const { ask, question } = useNearName(existing, onClose);
  // The field is read again after the question, since it may have been changed meanwhile.
  const submit = handleSubmit((typed) =>
    ask(
      typed.name,
      handleSubmit((body) => save.run(body)),
    ),
  );
  return (
    <Dialog title={title} onClose={onClose}>
      <FormField autoFocus control={control} name="name" label={label} onSubmitEditing={() => submit()} />
      <Notice tone="error">{save.problem}</Notice>
      {question ?? <Button label={t('common.save')} busy={save.isBusy} onPress={() => submit()} />}
    </Dialog>
  );
}

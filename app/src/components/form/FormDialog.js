// A short form in a dialog. It closes when `onSubmit` succeeds. Leaving it edited asks first.

import { useFormState } from 'react-hook-form';
import Button from '../Button';
import Dialog from '../Dialog';
import { useDiscardQuestion } from './DiscardDialog';
import { FormFailure, submit } from './submitting';

export default function FormDialog({
  form,
  submitLabel,
  cancelLabel = 'Cancel',
  look = 'main',
  onSubmit,
  onClose,
  ...rest
}) {
  const { isDirty, isSubmitting } = useFormState({ control: form.control });
  const { leave, question } = useDiscardQuestion(isDirty, onClose);

  async function finish(values) {
    await onSubmit(values);
    onClose();
  }

  return (
    <>
      <Dialog
        isGuarded={isSubmitting}
        onClose={leave}
        footer={<FormFailure control={form.control} />}
        actions={
          <>
            <Button look="quiet" label={cancelLabel} disabled={isSubmitting} onPress={leave} />
            <Button look={look} label={submitLabel} onPress={() => submit(form, finish)} />
          </>
        }
        {...rest}
      />
      {question}
    </>
  );
}

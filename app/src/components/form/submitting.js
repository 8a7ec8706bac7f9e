// Submits a form. A refusal goes under the field that it names, or else beside the buttons.

import { useFormState } from 'react-hook-form';
import { formatError } from '../../utils/format';
import Strip from '../Strip';

export const fieldAtFault = ({ field }, values) => (field && field in values ? field : 'root');

export function submit(form, onValid) {
  return form.handleSubmit(async (values) => {
    try {
      await onValid(values);
    } catch (error) {
      form.setError(
        fieldAtFault(error, values),
        { message: formatError(error) },
        { shouldFocus: true },
      );
    }
  })();
}

// A field in error may be scrolled out of view, so the buttons point to it.
export function FormFailure({ control, isBesideItsFields }) {
  const { root, ...fieldErrors } = useFormState({ control }).errors;
  if (root) return <Strip>{root.message}</Strip>;
  if (isBesideItsFields || Object.keys(fieldErrors).length === 0) return null;
  return <Strip>Check the marked fields</Strip>;
}

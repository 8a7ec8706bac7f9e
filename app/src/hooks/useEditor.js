// The form behind a record's editor: it starts from the record, or from a refused change that is
// being reopened, and saves only the fields that differ.

import { zodResolver } from '@hookform/resolvers/zod';
import { useRoute } from '@react-navigation/native';
import { NOUNS, Refusal } from '@voltpool/domain';
import { useEffect, useState } from 'react';
import { useForm } from 'react-hook-form';
import { fieldAtFault } from '../components/form/submitting';
import { useNotify } from '../context/NoticeContext';
import { useDesk } from '../context/SessionContext';
import { changedFields } from '../utils/changedFields';
import { describeSave } from '../utils/outcomes';
import { useChangedElsewhere } from './useChangedElsewhere';
import { useFormats } from './useOrganisation';
import { recordIn, useRecords } from './useRecords';
import { useSave } from './useSave';

// The record that an editor's screen was opened for, or null for a new one. If it is deleted
// meanwhile the form keeps it, so that saving says so and does not add it again.
export function useEdited(source) {
  const query = recordIn(useRecords(source), useRoute().params?.id);
  const [lastSeen, setLastSeen] = useState(query.data);
  if (query.data && query.data !== lastSeen) setLastSeen(query.data);
  return { ...query, data: query.data ?? lastSeen ?? null };
}

// When `values` change under the form, fields that the user has touched keep what they typed.
export function useLiveForm(schema, values) {
  const form = useForm({
    resolver: zodResolver(schema),
    values,
    resetOptions: { keepDirtyValues: true, keepErrors: true, keepIsSubmitted: true },
  });
  // The form tracks which fields are dirty only once that has been read.
  void form.formState.dirtyFields;
  return form;
}

// Every refused change to the record goes back into the form, so a create brings its corrections.
// The first one's refusal is shown, since any others follow from it.
function useReopenedChanges({ setValue, setError, clearErrors, getValues, watch }) {
  const { outbox } = useDesk();
  const { refusedId } = useRoute().params ?? {};
  const [changes] = useState(() =>
    outbox.store.getState().refused.filter(({ id }) => id === refusedId),
  );
  useEffect(() => {
    for (const [name, value] of changes.flatMap(({ fields }) => Object.entries(fields))) {
      setValue(name, value, { shouldDirty: true });
    }
  }, [changes, setValue]);

  const refusal = changes[0]?.refusal;
  useEffect(() => {
    if (!refusal) return undefined;
    const field = fieldAtFault(refusal, getValues());
    setError(field, { message: refusal.message });
    return watch((_values, edit) => edit.name === field && clearErrors(field)).unsubscribe;
  }, [refusal, setError, clearErrors, getValues, watch]);
  return changes;
}

export function useEditor({ collection, record, schema, values }) {
  const { outbox } = useDesk();
  const notify = useNotify();
  const formats = useFormats();
  const saveChange = useSave();
  const form = useLiveForm(schema, values);
  const reopened = useReopenedChanges(form);
  const editedId = useRoute().params?.id;
  useChangedElsewhere(collection, record);

  // `previewOf` turns the changed fields into how the record shows until they are sent.
  async function save(entered, { label, previewOf }) {
    if (editedId && !record) throw new Refusal(`This ${NOUNS[collection]} was deleted`);
    const fields = record ? changedFields(values, entered) : entered;
    // Other refused changes may name the record by the id that it was first given.
    const id = record?.id ?? reopened[0]?.id;
    const preview = previewOf?.(fields);
    const outcome =
      Object.keys(fields).length > 0
        ? await saveChange({ collection, record, id, fields, label, preview })
        : { id, isSent: true };
    for (const { changeId } of reopened) await outbox.discard(changeId);
    notify(describeSave(outcome, formats));
    return outcome;
  }

  return { form, save };
}

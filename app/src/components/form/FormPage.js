// A screen that is one form: its fields scroll above Cancel and Save. Leaving it edited asks first.

import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState } from 'react';
import { useFormState } from 'react-hook-form';
import { useSession } from '../../context/SessionContext';
import Button, { ServerButton } from '../Button';
import ConfirmDialog from '../ConfirmDialog';
import Page from '../Page';
import Strip, { NeedsServer } from '../Strip';
import DiscardDialog from './DiscardDialog';
import FormFooter from './FormFooter';
import { FormFailure, submit } from './submitting';

function ReadOnlyNotice() {
  if (useSession((session) => session.isVerified)) return null;
  return (
    <Strip tone="waiting" icon="lock-outline">
      Read-only until the server confirms your sign-in.
    </Strip>
  );
}

// While a save waits for its answer the form stays, since a refusal would be shown in it.
function LeaveGuard({ isEdited, isSaving }) {
  const navigation = useNavigation();
  const [leaving, setLeaving] = useState(null);
  usePreventRemove(isEdited || isSaving, ({ data }) => {
    if (!isSaving) setLeaving(data.action);
  });
  if (!leaving) return null;
  return (
    <DiscardDialog
      onDiscard={() => navigation.dispatch(leaving)}
      onClose={() => setLeaving(null)}
    />
  );
}

// `onSave` resolves to its outcome. `onSaved` is given that and leaves; by default it goes back.
// `consequencesOf(values)` may return something that the user should see before the save.
export default function FormPage({
  form,
  saveLabel = 'Save',
  needsServer,
  consequencesOf,
  onSave,
  onSaved,
  ...page
}) {
  const navigation = useNavigation();
  const { isDirty, isSubmitting } = useFormState({ control: form.control });
  const isVerified = useSession((session) => session.isVerified);
  const [outcome, setOutcome] = useState();
  const [unconfirmed, setUnconfirmed] = useState(null);
  const SaveButton = needsServer ? ServerButton : Button;

  // The screen leaves only after the render that lifts its guard.
  const leave = useEffectEvent(() => (onSaved ? onSaved(outcome) : navigation.goBack()));
  useEffect(() => {
    if (outcome) leave();
  }, [outcome]);

  const save = async (values) => setOutcome({ ...(await onSave(values)) });

  async function saveOrAsk(values) {
    if (consequencesOf?.(values)) setUnconfirmed(values);
    else await save(values);
  }

  const confirm = () => submit(form, save).then(() => setUnconfirmed(null));

  // A warning can be only that something was still loading. Once that is cleared, the save goes on.
  const consequences = unconfirmed && consequencesOf(unconfirmed);
  const isCleared = Boolean(unconfirmed) && !consequences;
  const goOn = useEffectEvent(() => !isSubmitting && !outcome && confirm());
  useEffect(() => {
    if (isCleared) goOn();
  }, [isCleared]);

  return (
    <>
      <Page isColumn {...page} />
      <FormFooter
        messages={
          <>
            {needsServer ? <NeedsServer what="Saving this" /> : <ReadOnlyNotice />}
            <FormFailure control={form.control} />
          </>
        }
      >
        <Button look="quiet" label="Cancel" disabled={isSubmitting} onPress={navigation.goBack} />
        <SaveButton
          look="main"
          label={saveLabel}
          disabled={!isVerified}
          isBusy={Boolean(outcome)}
          onPress={() => submit(form, saveOrAsk)}
        />
      </FormFooter>
      {consequences && (
        <ConfirmDialog
          title="Before you save"
          confirmLabel="Save anyway"
          look="main"
          onConfirm={confirm}
          onClose={() => setUnconfirmed(null)}
        >
          {consequences}
        </ConfirmDialog>
      )}
      <LeaveGuard isEdited={isDirty && !outcome} isSaving={isSubmitting && !outcome} />
    </>
  );
}

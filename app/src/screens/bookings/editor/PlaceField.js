// A place of a booking: the depot, a named stop, a pin or typed coordinates.

import { zodResolver } from '@hookform/resolvers/zod';
import { depotOf, formatPlace, pick, stopSchema } from '@voltpool/domain';
import { useMemo, useState } from 'react';
import { useController, useForm } from 'react-hook-form';
import Button from '../../../components/Button';
import { FieldButton } from '../../../components/form/FieldFrame';
import FormDialog from '../../../components/form/FormDialog';
import PinFields from '../../../components/form/PinFields';
import { RecordPicker } from '../../../components/form/RecordField';
import { useStops } from '../../../hooks/useFleet';
import { useOrganisation } from '../../../hooks/useOrganisation';
import { depotMarker } from '../../../utils/markers';
import { STOP_LOOK } from '../../../utils/recordLooks';

const pinSchema = stopSchema.omit({ name: true });

function PinDialog({ title, place, onPin, onClose }) {
  const organisation = useOrganisation();
  const form = useForm({
    resolver: zodResolver(pinSchema),
    defaultValues: pick(place ?? {}, ['lat', 'lng']),
  });
  return (
    <FormDialog
      isWide
      title={title}
      form={form}
      submitLabel="Use this place"
      onSubmit={(pin) => onPin({ name: null, ...pin })}
      onClose={onClose}
    >
      <PinFields
        control={form.control}
        centre={depotOf(organisation)}
        markers={[depotMarker(organisation)]}
      />
    </FormDialog>
  );
}

function PlacePicker({ title, place, onChoose, onDropPin, onClose }) {
  const organisation = useOrganisation();
  const stops = useStops().data;
  const places = useMemo(
    () => [{ id: 'depot', ...depotOf(organisation) }, ...(stops ?? [])],
    [organisation, stops],
  );
  const chosen = places.find(({ name, lat }) => name === place?.name && lat === place.lat);
  return (
    <RecordPicker
      title={title}
      query={{ status: 'ready', data: places }}
      look={STOP_LOOK}
      chosenIds={[chosen?.id]}
      extra={<Button icon="map-marker-plus" label="Drop a pin" onPress={onDropPin} />}
      onChoose={(stop) => onChoose(pick(stop, ['name', 'lat', 'lng']))}
      onClose={onClose}
    />
  );
}

export default function PlaceField({ control, name, label }) {
  const { field, fieldState } = useController({ control, name });
  const { value: place, onChange } = field;
  const [dialog, setDialog] = useState(null);
  const close = () => setDialog(null);
  return (
    <>
      <FieldButton
        label={label}
        text={place && formatPlace(place)}
        icon="map-marker"
        error={fieldState.error}
        onPress={() => setDialog('list')}
      />
      {dialog === 'list' && (
        <PlacePicker
          title={label}
          place={place}
          onChoose={onChange}
          onDropPin={() => setDialog('pin')}
          onClose={close}
        />
      )}
      {dialog === 'pin' && (
        <PinDialog title={label} place={place} onPin={onChange} onClose={close} />
      )}
    </>
  );
}

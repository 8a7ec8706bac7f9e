// Where to charge: public chargers around the depot or a vehicle, and the organisation's own.

import {
  CHARGER_RADIUS_KM,
  chargingSiteSchema,
  parseOrRefuse,
  pick,
  withKeptSites,
} from '@voltpool/domain';
import { useState } from 'react';
import Button from '../../components/Button';
import ListBesideMap from '../../components/ListBesideMap';
import Loaded from '../../components/Loaded';
import Page from '../../components/Page';
import { useNotify } from '../../context/NoticeContext';
import { useServices } from '../../context/ServicesContext';
import { useMapFocus } from '../../hooks/useMapFocus';
import { useOrganisation } from '../../hooks/useOrganisation';
import { useRecords } from '../../hooks/useRecords';
import { useSave } from '../../hooks/useSave';
import { useServerQuery } from '../../hooks/useServer';
import { ALL_CHARGING_SITES, findChargers } from '../../services/charging';
import { tones } from '../../theme';
import { formatError } from '../../utils/format';
import { depotMarker, shortened } from '../../utils/markers';
import AroundField from './AroundField';
import SiteList from './SiteList';
import { toneOf } from './siteLooks';
import SitePanel from './SitePanel';

// A public site gets a record when it is first marked, and so stays listed offline.
function usePrefer(kept) {
  const save = useSave();
  const notify = useNotify();

  async function prefer(site, preferred) {
    const record = kept.find(({ id }) => id === site.id);
    const fields = record
      ? { preferred }
      : parseOrRefuse(chargingSiteSchema.strip(), { ...site, preferred });
    await save({ collection: 'chargingSites', record, id: site.id, fields, label: site.title });
  }

  return (site, preferred) => prefer(site, preferred).catch((error) => notify(formatError(error)));
}

function SitesMap({ centre, sites, focus }) {
  const { MapView } = useServices();
  const markerOf = (site) => ({
    ...pick(site, ['id', 'lat', 'lng']),
    kind: 'charger',
    label: shortened(site.title) + (site.preferred ? '\nPreferred' : ''),
    colour: tones[toneOf(site)].ink,
    selected: site.id === focus.selectedId,
  });
  return (
    <MapView
      accessibilityLabel="Map of the charging sites in the list"
      centre={centre}
      fitTo={[centre, ...sites.filter(({ distanceKm }) => distanceKm <= CHARGER_RADIUS_KM)]}
      {...focus.camera}
      markers={[centre, ...sites.map(markerOf)]}
      onMarkerPress={focus.select}
      onShowAll={focus.resetCamera}
    />
  );
}

export default function ChargingScreen({ navigation }) {
  const organisation = useOrganisation();
  const [vehicle, setVehicle] = useState(null);
  const centre = vehicle ?? depotMarker(organisation);
  const chargers = useServerQuery('chargers', findChargers, pick(centre, ['lat', 'lng']));
  const kept = useRecords(ALL_CHARGING_SITES);
  const prefer = usePrefer(kept.data);
  const focus = useMapFocus();

  const { ours, nearby } = withKeptSites(
    chargers.data?.sites ?? [],
    kept.data ?? [],
    organisation.id,
    centre,
  );
  const sites = [...ours, ...nearby];
  const selected = sites.find(({ id }) => id === focus.selectedId);

  function lookAround(chosen) {
    setVehicle(chosen);
    focus.deselect();
    focus.resetCamera();
  }

  function showSite(site) {
    focus.select(site.id);
    focus.lookAt(site);
  }

  const addSite = () => navigation.navigate('ChargingSiteEditor');
  return (
    <Page
      isFilled
      lead={<AroundField centre={centre} onChange={lookAround} />}
      actions={<Button look="main" icon="plus" label="Add site" onPress={addSite} />}
    >
      <ListBesideMap map={<SitesMap centre={centre} sites={sites} focus={focus} />}>
        <Loaded queries={[kept]}>
          {() =>
            selected ? (
              <SitePanel site={selected} onPrefer={prefer} onClose={focus.deselect} />
            ) : (
              <SiteList
                ours={ours}
                nearby={nearby}
                chargers={chargers}
                onPress={showSite}
                onPrefer={prefer}
              />
            )
          }
        </Loaded>
      </ListBesideMap>
    </Page>
  );
}

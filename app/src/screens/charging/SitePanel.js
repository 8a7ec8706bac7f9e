// The chosen charging site.

import { useNavigation } from '@react-navigation/native';
import { formatCoordinates, isOwnSite } from '@voltpool/domain';
import Button from '../../components/Button';
import Chip from '../../components/Chip';
import Fact from '../../components/Fact';
import { SwitchLine } from '../../components/form/SwitchField';
import { Columns, Inline } from '../../components/Layout';
import SidePanel from '../../components/SidePanel';
import { formatKm } from '../../utils/format';
import { ownerLookOf, powerOf, toneOf } from './siteLooks';

export default function SitePanel({ site, onPrefer, onClose }) {
  const { navigate } = useNavigation();
  const edit = () => navigate('ChargingSiteEditor', { id: site.id });
  return (
    <SidePanel
      title={site.title}
      icon="ev-station"
      tone={toneOf(site)}
      isUnsent={site.isUnsent}
      onClose={onClose}
    >
      <Inline>
        <Chip {...ownerLookOf(site)} />
        {isOwnSite(site) && (
          <Button look="quiet" icon="pencil-outline" label="Edit" onPress={edit} />
        )}
      </Inline>
      <Columns>
        <Fact label="In a straight line">{formatKm(site.distanceKm)}</Fact>
        <Fact label="Up to">{powerOf(site)}</Fact>
        <Fact label="Connectors">{site.connectors.join(', ') || 'Not given'}</Fact>
        <Fact label="Coordinates">{formatCoordinates(site)}</Fact>
      </Columns>
      <SwitchLine
        label="Preferred"
        value={site.preferred}
        onChange={(preferred) => onPrefer(site, preferred)}
      />
    </SidePanel>
  );
}

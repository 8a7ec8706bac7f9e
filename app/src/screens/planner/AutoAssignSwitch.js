// Turns automatic assignment on or off. A dispatcher only sees which it is.

import { View } from 'react-native';
import Chip from '../../components/Chip';
import { SwitchLine } from '../../components/form/SwitchField';
import { useIsNarrow, useRoomForText } from '../../components/Layout';
import { useAction } from '../../components/useAction';
import { useNotify } from '../../context/NoticeContext';
import { useIsAdmin, useIsOnline } from '../../context/SessionContext';
import { useOrganisation } from '../../hooks/useOrganisation';
import { useServer } from '../../hooks/useServer';
import { saveSettings } from '../../services/organisation';
import { space } from '../../theme';

const SWITCH_WIDTH = 56;

export default function AutoAssignSwitch() {
  const server = useServer();
  const notify = useNotify();
  const isAdmin = useIsAdmin();
  const isOnline = useIsOnline();
  const isNarrow = useIsNarrow();
  const width = SWITCH_WIDTH + useRoomForText(isNarrow ? 96 : 132);
  const { autoAssign, optimisationWindowMinutes: minutes } = useOrganisation();

  const turn = useAction(async (isOn) => {
    await server(saveSettings, { autoAssign: isOn });
    notify(isOn ? `Trips will be assigned ${minutes} minutes ahead` : 'Auto-assign is off');
  });

  if (!isAdmin) return <Chip tone="neutral" label={`Auto-assign ${autoAssign ? 'on' : 'off'}`} />;
  return (
    <View style={{ width, marginRight: space.sm }}>
      <SwitchLine
        label="Auto-assign"
        hint={isNarrow ? undefined : `Trips within ${minutes} min`}
        value={autoAssign}
        disabled={!isOnline}
        onChange={turn.run}
      />
    </View>
  );
}

// Makes or replaces the key of the vehicles' feed, and shows it that one time.

import { useState } from 'react';
import { Text } from 'react-native-paper';
import Button, { ServerButton } from '../../components/Button';
import Caption from '../../components/Caption';
import Card from '../../components/Card';
import ConfirmDialog from '../../components/ConfirmDialog';
import Dialog from '../../components/Dialog';
import DialogButton from '../../components/DialogButton';
import Fact from '../../components/Fact';
import { Columns, Inline } from '../../components/Layout';
import Loaded from '../../components/Loaded';
import { useServices } from '../../context/ServicesContext';
import { useFormats } from '../../hooks/useOrganisation';
import { useServer, useServerQuery } from '../../hooks/useServer';
import { describeFeedKey, replaceFeedKey } from '../../services/tracking';

function NewKeyDialog({ feedKey, onClose }) {
  const { copyText } = useServices();
  const [isCopied, setIsCopied] = useState(false);

  async function copy() {
    await copyText(feedKey);
    setIsCopied(true);
  }

  const actions = (
    <>
      <Button
        icon={isCopied ? 'check' : 'content-copy'}
        label={isCopied ? 'Copied' : 'Copy'}
        onPress={copy}
      />
      <Button look="main" label="Done" onPress={onClose} />
    </>
  );
  return (
    <Dialog isGuarded title="Your new feed key" actions={actions} onClose={onClose}>
      <Text variant="bodyMedium">Copy it now and keep it safe. It cannot be shown again.</Text>
      <Columns>
        <Fact label="Key">{feedKey}</Fact>
      </Columns>
    </Dialog>
  );
}

function KeyInUse({ madeBy, updatedAt, onReplace }) {
  const { dayTime } = useFormats();
  return (
    <>
      <DialogButton needsServer icon="key-change" label="Replace the key">
        {(close) => (
          <ConfirmDialog
            title="Replace the feed key?"
            message="The present key stops working at once. No vehicle can report until it has the new one."
            confirmLabel="Replace"
            onConfirm={onReplace}
            onClose={close}
          />
        )}
      </DialogButton>
      <Caption>{`Made by ${madeBy}, ${dayTime(updatedAt)}`}</Caption>
    </>
  );
}

export default function FeedKeyCard() {
  const server = useServer();
  const described = useServerQuery('feedKey', describeFeedKey, {});
  const [newKey, setNewKey] = useState(null);

  async function makeKey() {
    setNewKey((await server(replaceFeedKey)).key);
    described.refetch();
  }

  return (
    <Card title="Vehicle feed" icon="access-point">
      <Caption>
        Driver apps and telematics boxes need your key to report positions, batteries and trips.
      </Caption>
      <Loaded queries={[described]} onRetry={described.refetch}>
        {(inUse) => (
          <Inline>
            {inUse ? (
              <KeyInUse {...inUse} onReplace={makeKey} />
            ) : (
              <ServerButton icon="key-plus" label="Make a key" onPress={makeKey} />
            )}
          </Inline>
        )}
      </Loaded>
      {newKey && <NewKeyDialog feedKey={newKey} onClose={() => setNewKey(null)} />}
    </Card>
  );
}

import { MINUTE_MS } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button, Icon, InlineError, Text } from '../../design-system/index.ts';
import { useDevice, useNow, useOnline, useServices } from '../../providers/index.ts';
import { describeRideTime } from '../../time/rideTime.ts';
import { useReader } from '../../time/useReader.ts';
import type { HistoryEntry } from './history.ts';

interface BroadcastRowProps {
  entry: HistoryEntry;
  timezone: string;
  /** Cuts the text to one line. */
  brief?: boolean;
}

export function BroadcastRow({ entry, timezone, brief }: BroadcastRowProps): ReactElement {
  return (
    <View role="article" style={styles.row}>
      <Text variant="bodyStrong" numberOfLines={brief ? 1 : undefined}>
        {entry.text}
      </Text>
      {entry.state === 'sent' && <Sent sentAt={entry.sentAt} timezone={timezone} />}
      {entry.state === 'waiting' && <Waiting />}
      {entry.state === 'failed' && <Failed clientId={entry.clientId} failure={entry.failure} />}
    </View>
  );
}

function Sent({ sentAt, timezone }: { sentAt: string; timezone: string }): ReactElement {
  const { moment } = describeRideTime(
    { startAt: sentAt, timezone },
    useReader(),
    useNow(MINUTE_MS),
  );
  return (
    <View style={styles.state}>
      <Icon inline name="checkmark-circle" color="goodText" size={16} />
      <Text variant="small" color="textMuted" style={styles.share}>
        Sent {moment}
      </Text>
    </View>
  );
}

function Waiting(): ReactElement {
  const online = useOnline();
  return (
    <View style={styles.state}>
      <Icon inline name="time" color="amberText" size={16} />
      <Text variant="small" color="amberText" style={styles.share}>
        {online ? 'Waiting to send' : 'Waiting for a connection'}
      </Text>
    </View>
  );
}

function Failed({ clientId, failure }: { clientId: string; failure: string }): ReactElement {
  const { outbox } = useServices();
  const { reportCrash } = useDevice();
  const look = { variant: 'secondary', size: 'riding', style: styles.share } as const;
  return (
    <View style={styles.failure}>
      <InlineError message={`Not sent. ${failure}`} />
      <View style={styles.actions}>
        <Button
          {...look}
          label="Retry"
          onPress={() => void outbox.retry(clientId).catch(reportCrash)}
        />
        <Button
          {...look}
          label="Discard"
          onPress={() => void outbox.discard(clientId).catch(reportCrash)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { paddingVertical: space.md },
  state: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  failure: { gap: space.sm },
  actions: { flexDirection: 'row', gap: space.sm },
  share: { flex: 1 },
});

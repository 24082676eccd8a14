import { type ReactElement, useState } from 'react';
import { useStore } from 'zustand';
import {
  InlineError,
  LinkRow,
  Row,
  RowGroup,
  Screen,
  ScreenScroll,
  Section,
  Toggle,
} from '../../design-system/index.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { useServices } from '../../providers/index.ts';
import { describeFailure } from '../../queries/describeFailure.ts';
import { useLeader, useUpdateLeader } from '../../queries/leader.ts';
import { DeleteAccountDialog } from './DeleteAccountDialog.tsx';
import { SignOutDialog } from './SignOutDialog.tsx';

export function SettingsScreen({ navigation }: ScreenProps<'Settings'>): ReactElement {
  const { session, apiUrl } = useServices();
  const email = useStore(session.state, (state) => state.email);
  const leader = useLeader();
  const update = useUpdateLeader();
  const [question, setQuestion] = useState<'signOut' | 'delete' | null>(null);
  const shown = update.isPending ? update.variables : leader.data;
  const failure = update.error ?? (shown ? null : leader.error);

  return (
    <Screen title="Settings" onBack={() => navigation.goBack()}>
      <ScreenScroll>
        <Section title="Account">
          <RowGroup>
            <Row icon="mail-outline" label={email ?? ''} detail="Followers never see it." />
            <Row icon="log-out-outline" label="Sign out" onPress={() => setQuestion('signOut')} />
          </RowGroup>
        </Section>
        <Section title="New rides">
          <RowGroup>
            <Toggle
              label="Publish by default"
              explanation="Publishing lists a ride in the open dataset, which makes its link public. You can change it for each ride."
              value={shown?.defaultPublish ?? false}
              disabled={!shown}
              onChange={(defaultPublish) => update.mutate({ defaultPublish })}
            />
          </RowGroup>
          <InlineError message={failure && describeFailure(failure)} />
        </Section>
        <Section title="Your data">
          <RowGroup>
            <LinkRow icon="shield-checkmark-outline" label="Privacy" url={`${apiUrl}/privacy`} />
            <Row
              destructive
              icon="trash-outline"
              label="Delete account and data"
              onPress={() => setQuestion('delete')}
            />
          </RowGroup>
        </Section>
      </ScreenScroll>
      {question === 'signOut' && <SignOutDialog onDismiss={() => setQuestion(null)} />}
      {question === 'delete' && <DeleteAccountDialog onDismiss={() => setQuestion(null)} />}
    </Screen>
  );
}

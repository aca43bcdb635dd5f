import {
  createHouseholdRequest,
  joinHouseholdRequest,
} from '@household/core/models/accounts';
import { displayName } from '@household/core/models/fields';
import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import * as z from 'zod';
import Button from '../../components/Button';
import ChipsField from '../../components/forms/ChipsField';
import FormPage from '../../components/forms/FormPage';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import Notice from '../../components/Notice';
import { setInviteCode, useInvitation } from '../../context/invitation';
import {
  refreshAccount,
  signedInClient,
  signOut,
  useSession,
} from '../../context/session';
import { layout } from '../../styles/shared';
import { deviceCurrency } from '../../utils/deviceLocale';
import DeletionCard from './DeletionCard';
import HouseholdFields from './HouseholdFields';
import InviteCodeField from './InviteCodeField';
import NameField from './NameField';

const styles = StyleSheet.create({ exits: { justifyContent: 'center' } });

const setupForm = z.discriminatedUnion('way', [
  createHouseholdRequest.extend({ way: z.literal('create'), displayName }),
  joinHouseholdRequest.extend({ way: z.literal('join'), displayName }),
]);

const ways = [
  { value: 'create', label: 'Start a new one' },
  { value: 'join', label: 'Join with a code' },
];

async function moveIn(setup: z.infer<typeof setupForm>): Promise<void> {
  await refreshAccount({ displayName: setup.displayName });
  // An earlier attempt may have succeeded on the server although its reply was lost.
  if (useSession.getState().household) return;
  const path = setup.way === 'join' ? '/households/join' : '/households';
  await signedInClient().call('POST', path, {
    body: setup,
  });
  setInviteCode('');
  await refreshAccount();
}

/**
 * Returns the name that the user chose, or an empty string if they still have the default, which is the
 * start of their email address.
 */
function chosenName(): string {
  const user = useSession.getState().account?.user;
  return !user || user.email.startsWith(user.displayName)
    ? ''
    : user.displayName;
}

export default function HouseholdSetup(): ReactNode {
  const [inviteCode] = useState(useInvitation.getState().code);
  const invited = inviteCode !== '';
  const mayStart = useSession(session => session.account?.mayStartHousehold);
  const lostHousehold = useSession(session => session.lostHousehold);
  const [deleting, setDeleting] = useState(false);
  const { methods, onSubmit } = useCheckedForm(setupForm, {
    way: invited || !mayStart ? 'join' : 'create',
    displayName: chosenName(),
    code: inviteCode,
    name: '',
    zip: '',
    currency: deviceCurrency(),
  });
  const joining =
    useWatch({ control: methods.control, name: 'way' }) === 'join';
  const finish = onSubmit(moveIn);

  return (
    <FormPage
      methods={methods}
      title="Your household"
      button={{
        label: joining ? 'Join household' : 'Create household',
        onPress: finish,
      }}
    >
      {invited && (
        <Notice
          icon="mail"
          tone="blue"
          title="You’re invited"
          text="The invite code is filled in. Give your name, and join."
        />
      )}
      {lostHousehold && !invited && (
        <Notice
          icon="home"
          tone="orange"
          title="You are no longer in that household"
          text={`You left, were removed, or it was deleted, so this device has erased its copy. You still have your account: ${mayStart ? 'start a household, or join one' : 'join a household with an invite code'}.`}
        />
      )}
      <NameField />
      {(mayStart || !joining) && (
        <ChipsField name="way" label="Household" choices={ways} />
      )}
      {joining ? (
        <InviteCodeField
          name="code"
          label="Invite code"
          note="6 characters from the household’s owner, or paste their link."
          onSubmitEditing={finish}
        />
      ) : (
        <HouseholdFields onSubmit={finish} />
      )}
      <View style={[layout.wrap, styles.exits]}>
        <Button look="link" compact label="Sign out" onPress={signOut} />
        {!deleting && (
          <Button
            look="link"
            compact
            label="Delete my account"
            name="Delete my account or data"
            onPress={() => setDeleting(true)}
          />
        )}
      </View>
      {deleting && <DeletionCard />}
    </FormPage>
  );
}

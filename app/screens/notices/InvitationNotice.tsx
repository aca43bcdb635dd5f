import type { InviteTarget } from '@household/core/models/accounts';
import { type ReactNode, useEffect, useState } from 'react';
import Notice from '../../components/Notice';
import { setInviteCode, useInvitation } from '../../context/invitation';
import {
  useHousehold,
  useHouseholdRecord,
  useSyncState,
} from '../../hooks/household';
import { showNews } from '../../interaction/toasts';

const nothingToJoin = {
  own: 'That invite is for this household, and you are in it already.',
  none: 'That invite has expired or was replaced.',
};

/** Handles an invite that was opened by someone who has a household already. */
export default function InvitationNotice(): ReactNode {
  const { client } = useHousehold();
  const { name } = useHouseholdRecord();
  const stalled = useSyncState(state => state.stalled);
  const code = useInvitation(state => state.code);
  const [otherHouseholdsCode, setOtherHouseholdsCode] = useState<string>();

  // Invite codes are not synced, so only the server knows whose this is. A failed request is repeated on reconnecting.
  useEffect(() => {
    if (!code || stalled) return;
    const path = `/households/invite/target?code=${encodeURIComponent(code)}`;
    client.call<InviteTarget>('GET', path).then(
      ({ household }) => {
        if (household === 'other') setOtherHouseholdsCode(code);
        else {
          setInviteCode('');
          showNews(nothingToJoin[household]);
        }
      },
      () => undefined,
    );
  }, [client, code, stalled]);

  if (code !== otherHouseholdsCode) return null;
  return (
    <Notice
      icon="mail"
      tone="blue"
      title="You opened an invitation"
      text={`You are in ${name} already, and can be in one household at a time. To move to another, leave this one in More, Settings, then join with the code ${code}.`}
      onClose={() => setInviteCode('')}
    />
  );
}

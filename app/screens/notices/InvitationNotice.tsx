import type { ReactNode } from 'react';
import Notice from '../../components/Notice';
import { useInvitation } from '../../context/invitation';
import { useHouseholdRecord } from '../../hooks/household';

/** For an invite link that was opened by someone who has a household already. */
export default function InvitationNotice(): ReactNode {
  const { name } = useHouseholdRecord();
  const code = useInvitation(state => state.code);
  if (!code) return null;
  return (
    <Notice
      icon="mail"
      tone="blue"
      title="You opened an invitation"
      text={`You are in ${name} already, and can be in one household at a time. To move to another, leave this one in More, Settings, then join with the code ${code}.`}
      onClose={() => useInvitation.setState({ code: undefined })}
    />
  );
}

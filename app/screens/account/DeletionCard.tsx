import type { ReactNode } from 'react';
import Card from '../../components/Card';
import Row from '../../components/Row';
import {
  askToDeleteAccount,
  askToDeleteHousehold,
  askToEraseData,
  askToLeave,
} from './accountActions';
import type { OpenHousehold } from '../../context/openHousehold';

interface Props {
  household?: OpenHousehold;
  isOwner?: boolean;
}

export default function DeletionCard({ household, isOwner }: Props): ReactNode {
  return (
    <Card title={household ? 'Leave or delete' : 'Delete'}>
      {household && (
        <Row
          icon="log-out"
          tone="orange"
          title="Leave the household"
          detail="You keep your account"
          onPress={() => askToLeave(household)}
        />
      )}
      {household && isOwner && (
        <Row
          icon="trash-2"
          tone="red"
          title="Delete the household"
          detail="With all that it holds, for everyone"
          onPress={() => askToDeleteHousehold(household)}
        />
      )}
      <Row
        icon="user-x"
        tone="red"
        title="Delete my account"
        detail="What you added stays"
        onPress={askToDeleteAccount}
      />
      <Row
        icon="shield"
        tone="red"
        title="Request data deletion"
        detail="Your account, your files and what you wrote"
        onPress={askToEraseData}
      />
    </Card>
  );
}

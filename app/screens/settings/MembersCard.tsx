import type { ReactNode } from 'react';
import Card from '../../components/Card';
import IconButton from '../../components/IconButton';
import Row from '../../components/Row';
import { askToRemove } from '../account/accountActions';
import { useHousehold, useMembers } from '../../hooks/household';
import { useTheme } from '../../styles/theme';

export default function MembersCard({
  isOwner,
}: {
  isOwner: boolean;
}): ReactNode {
  const { tones } = useTheme();
  const household = useHousehold();
  return (
    <Card title="Members">
      {useMembers().map(member => {
        const isMe = member.userId === household.userId;
        return (
          <Row
            key={member.id}
            icon="user"
            memberId={member.userId}
            title={member.displayName}
            tags={[
              isMe ? { label: 'You', tone: 'blue' } : null,
              member.role === 'owner' ? { label: 'Owner', tone: 'grey' } : null,
            ]}
          >
            {isOwner && !isMe && (
              <IconButton
                icon="user-minus"
                name={`Remove ${member.displayName}`}
                color={tones.red.ink}
                onPress={() => askToRemove(household, member)}
              />
            )}
          </Row>
        );
      })}
    </Card>
  );
}

import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import Card from '../../components/Card';
import IconButton from '../../components/IconButton';
import Row from '../../components/Row';
import { askToSignOut, askToSignOutOthers } from '../account/accountActions';
import { useSession } from '../../context/session';
import { useHousehold } from '../../hooks/household';

export default function AccountCard(): ReactNode {
  const navigation = useNavigation();
  const household = useHousehold();
  const user = useSession(session => session.account?.user);
  if (!user) return null;
  return (
    <Card
      title="My account"
      link={{ label: 'Sign out', onPress: askToSignOut }}
    >
      <Row title={user.displayName} detail={user.email}>
        <IconButton
          icon="edit-2"
          name="Change my name"
          onPress={() => navigation.navigate('NameEditor')}
        />
      </Row>
      <Row
        icon="bell"
        title="Notifications"
        detail="How you are reached with the app closed"
        onPress={() => navigation.navigate('Notifications')}
      />
      <Row
        icon="smartphone"
        tone="orange"
        title="Sign out other devices"
        detail="If a phone is lost or given away"
        onPress={() => askToSignOutOthers(household)}
      />
    </Card>
  );
}

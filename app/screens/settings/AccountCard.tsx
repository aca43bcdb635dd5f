import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import Card from '../../components/Card';
import IconButton from '../../components/IconButton';
import Row from '../../components/Row';
import Tick from '../../components/Tick';
import { askToSignOut } from '../account/accountActions';
import { refreshAccount, useSession } from '../../context/session';

export default function AccountCard(): ReactNode {
  const navigation = useNavigation();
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
      <Tick
        label="Email what I miss"
        detail="When a notification does not reach the app."
        checked={user.emailFallback}
        onChange={emailFallback => refreshAccount({ emailFallback })}
      />
    </Card>
  );
}

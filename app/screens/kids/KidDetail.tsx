import { isJarFull } from '@household/core/rules/kids/jar';
import { type ReactNode, useState } from 'react';
import Button from '../../components/Button';
import MissingRecord from '../../components/MissingRecord';
import Page from '../../components/Page';
import { useRecord } from '../../hooks/household';
import EditButton from '../EditButton';
import type { ScreenProps } from '../routes';
import EmptyJarSheet from './EmptyJarSheet';
import Jar from './Jar';
import KidChores from './KidChores';
import Rewards from './Rewards';

export default function KidDetail({
  route,
  navigation,
}: ScreenProps<'KidDetail'>): ReactNode {
  const { id } = route.params;
  const kid = useRecord('kid', id);
  const [emptying, setEmptying] = useState(false);
  if (!kid) return <MissingRecord title="Kid" />;

  const full = isJarFull(kid);
  return (
    <Page
      title={kid.name}
      actions={<EditButton type="kid" id={id} />}
      footer={
        <>
          {full && (
            <Button
              icon="gift"
              label="Empty jar"
              onPress={() => setEmptying(true)}
            />
          )}
          <Button
            icon="plus"
            label="Add chore"
            look={full ? 'quiet' : 'main'}
            onPress={() => navigation.navigate('KidChoreEditor', { kidId: id })}
          />
        </>
      }
    >
      <Jar kid={kid} />
      <KidChores kidId={id} />
      <Rewards kidId={id} />
      {emptying && (
        <EmptyJarSheet kid={kid} onClose={() => setEmptying(false)} />
      )}
    </Page>
  );
}

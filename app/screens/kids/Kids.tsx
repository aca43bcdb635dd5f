import type { Kid } from '@household/core/models/records';
import { isJarFull } from '@household/core/rules/kids/jar';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Button from '../../components/Button';
import ShareBar from '../../components/charts/ShareBar';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import Touchable from '../../components/Touchable';
import { useRecords } from '../../hooks/household';
import { sortedByText } from '../../data/sorting';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import type { ScreenProps } from '../routes';
import Bee from './Bee';

const styles = StyleSheet.create({ card: { gap: 16 }, words: { gap: 6 } });

function KidCard({ kid }: { kid: Kid }): ReactNode {
  const { type, box } = useTheme();
  const navigation = useNavigation();
  const open = (): void => navigation.navigate('KidDetail', { id: kid.id });
  const { name, color, jarCount, jarTarget } = kid;
  return (
    <Touchable onPress={open} style={[box.card, layout.row, styles.card]}>
      <Bee color={color} />
      <View style={[layout.stretch, styles.words]}>
        <Text style={type.heading}>{name}</Text>
        <ShareBar
          part={Math.min(jarCount, jarTarget)}
          whole={jarTarget}
          tone={color}
        />
        <Text style={type.detail}>
          {isJarFull(kid)
            ? 'The jar is full!'
            : `${jarCount} of ${jarTarget} in the jar`}
        </Text>
      </View>
    </Touchable>
  );
}

export default function Kids({ navigation }: ScreenProps<'Kids'>): ReactNode {
  const kids = useRecords(records => records.all('kid'));
  return (
    <Page
      title="Kids"
      footer={
        <Button
          icon="plus"
          label="Add kid"
          onPress={() => navigation.navigate('KidEditor')}
        />
      }
    >
      {kids.length === 0 && (
        <Hint icon="smile" text="Add a kid, and chores will fill their jar." />
      )}
      {sortedByText(kids, kid => kid.name).map(kid => (
        <KidCard key={kid.id} kid={kid} />
      ))}
    </Page>
  );
}

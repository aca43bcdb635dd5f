import type { Kid } from '@household/core/models/records';
import { isJarFull } from '@household/core/rules/jar';
import type { ReactNode } from 'react';
import { Text, View } from 'react-native';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import Touchable from '../../components/Touchable';
import { useRecords } from '../../hooks/household';
import { sortedByText } from '../../data/sorting';
import { layout } from '../../styles/shared';
import { themedStyles, useTheme } from '../../styles/theme';
import type { ScreenProps } from '../routes';
import Bee from './Bee';

const useStyles = themedStyles(({ surface }) => ({
  card: { gap: 16 },
  words: { gap: 6 },
  track: {
    height: 8,
    borderRadius: 4,
    flexDirection: 'row',
    overflow: 'hidden',
    backgroundColor: surface.line,
  },
}));

function KidCard({
  kid,
  onPress,
}: {
  kid: Kid;
  onPress: () => void;
}): ReactNode {
  const { tones, type, box } = useTheme();
  const styles = useStyles();
  const { name, color, jarCount, jarTarget } = kid;
  return (
    <Touchable onPress={onPress} style={[box.card, layout.row, styles.card]}>
      <Bee color={color} />
      <View style={[layout.stretch, styles.words]}>
        <Text style={type.heading}>{name}</Text>
        <View style={styles.track}>
          <View
            style={{
              flex: Math.min(1, jarCount / jarTarget),
              backgroundColor: tones[color].fill,
            }}
          />
        </View>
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
        <KidCard
          key={kid.id}
          kid={kid}
          onPress={() => navigation.navigate('KidDetail', { id: kid.id })}
        />
      ))}
    </Page>
  );
}

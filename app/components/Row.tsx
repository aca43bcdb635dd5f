import type { ReactNode } from 'react';
import { StyleSheet, Text, useWindowDimensions, View } from 'react-native';
import { fromSheet } from '../styles/fromSheet';
import { layout } from '../styles/shared';
import { type Tone, useTheme } from '../styles/theme';
import Icon from './Icon';
import type { IconName, TagProps } from '../data/looks';
import MemberInitial from './MemberInitial';
import StillRow from './StillRow';
import Tag from './Tag';
import Touchable from './Touchable';

/** The least width for a row's text. If the text would get less, the row's value or controls wrap to a new line. */
const ROOM_FOR_WORDS = 90;
const ROOM_FOR_ICON = 40;

const styles = StyleSheet.create({
  line: { justifyContent: 'flex-end', rowGap: 0 },
  grows: { flexGrow: 1, flexShrink: 1, minWidth: 0 },
  controls: { paddingVertical: 6 },
  main: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingVertical: 12,
  },
  circle: {
    width: 40,
    height: 40,
    borderRadius: 20,
    alignItems: 'center',
    justifyContent: 'center',
  },
  words: { gap: 2 },
  tags: { gap: 4, marginTop: 2 },
  value: { fontWeight: '600', maxWidth: '100%' },
});

interface Props {
  title: string;
  detail?: string;
  icon?: IconName;
  tone?: Tone;
  /** The member that the row is about. Their initial takes the icon's place, unless the row is overdue. */
  memberId?: string | null;
  tags?: (TagProps | null)[];
  /** A figure at the end of the row. */
  value?: string;
  /**
   * Truncates the title and the detail to this many lines each; 0 means no limit. Defaults to 3 if
   * the row has `onPress`.
   */
  lines?: number;
  onPress?: () => unknown;
  /** Buttons at the end of the row, outside the area that `onPress` covers. */
  children?: ReactNode;
}

export default function Row({
  title,
  detail,
  icon,
  tone = 'blue',
  memberId,
  tags = [],
  value,
  onPress,
  lines = onPress && 3,
  children,
}: Props): ReactNode {
  const { ink, tones, type } = useTheme();
  const shownTags = tags.filter(tag => tag !== null);
  const isOverdue = shownTags.some(tag => tag.tone === 'red');
  const showsMember = memberId && !isOverdue;
  const { fontScale } = useWindowDimensions();
  const room = (width: number): { flexBasis: number } =>
    fromSheet({ flexBasis: width * fontScale });
  const style = [
    styles.grows,
    styles.main,
    room(ROOM_FOR_ICON + ROOM_FOR_WORDS),
  ];
  const words = (
    <View style={[styles.grows, styles.words, room(ROOM_FOR_WORDS)]}>
      <Text numberOfLines={lines} style={type.name}>
        {title}
      </Text>
      {detail ? (
        <Text numberOfLines={lines} style={type.detail}>
          {detail}
        </Text>
      ) : null}
      {shownTags.length > 0 && (
        <View style={[layout.wrap, styles.tags]}>
          {shownTags.map(tag => (
            <Tag key={tag.label} {...tag} />
          ))}
        </View>
      )}
    </View>
  );
  const content = (
    <>
      {showsMember ? <MemberInitial userId={memberId} /> : null}
      {icon && !showsMember && (
        <View
          style={[
            styles.circle,
            fromSheet({
              backgroundColor: tones[isOverdue ? 'red' : tone].fill,
            }),
          ]}
        >
          <Icon
            name={isOverdue ? 'alert-triangle' : icon}
            color={tone === 'yellow' ? ink.onYellow : ink.onFill}
          />
        </View>
      )}
      {value ? (
        <View style={[layout.stretch, layout.wrap, styles.line]}>
          {words}
          <Text style={[type.name, styles.value]}>{value}</Text>
        </View>
      ) : (
        words
      )}
    </>
  );
  const Frame = children === undefined ? View : StillRow;
  return (
    <Frame style={[layout.wrap, styles.line]}>
      {onPress ? (
        <Touchable onPress={onPress} style={style}>
          {content}
        </Touchable>
      ) : (
        <View style={style}>{content}</View>
      )}
      {children ? <View style={styles.controls}>{children}</View> : null}
    </Frame>
  );
}

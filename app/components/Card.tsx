import { Children, Fragment, isValidElement, type ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { useTheme } from '../styles/theme';
import Button from './Button';

const styles = StyleSheet.create({
  rows: { paddingVertical: 4 },
  title: { paddingTop: 12, paddingBottom: 4 },
  hint: { paddingTop: 4, paddingBottom: 12 },
});

interface Props {
  title?: string;
  /** Shown when there are no rows. */
  hint?: string;
  link?: { label: string; onPress: () => unknown };
  children?: ReactNode;
}

/** A white card of a few rows, with a hairline between them. For a list that can grow long, use `RowList`. */
export default function Card({
  title,
  hint,
  link,
  children,
}: Props): ReactNode {
  const { type, box } = useTheme();
  const rows = Children.toArray(children).filter(isValidElement);
  return (
    <View role="group" aria-label={title} style={[box.card, styles.rows]}>
      {title && (
        <Text
          role="heading"
          aria-level={2}
          style={[type.heading, styles.title]}
        >
          {title}
        </Text>
      )}
      {rows.length === 0 && hint && (
        <Text style={[type.detail, styles.hint]}>{hint}</Text>
      )}
      {rows.map((row, index) => (
        <Fragment key={row.key}>
          {index > 0 && <View style={box.hairline} />}
          {row}
        </Fragment>
      ))}
      {link && <Button compact look="link" {...link} />}
    </View>
  );
}

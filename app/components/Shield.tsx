import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { SEEING_MS } from '../utils/tapGuard';

/** Covers its parent for a moment after it is mounted, for controls that come or move with no tap. */
export default function Shield(): ReactNode {
  const [seen, setSeen] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setSeen(true), SEEING_MS);
    return () => clearTimeout(timer);
  }, []);
  return seen ? null : (
    <View collapsable={false} style={StyleSheet.absoluteFill} />
  );
}

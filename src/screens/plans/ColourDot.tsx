import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { radius } from '../../ui/theme';

const styles = StyleSheet.create({ dot: { width: 12, height: 12, marginLeft: 4, borderRadius: radius.pill } });

/** A day's colour on the map, beside its name. */
export function ColourDot({ colour }: { colour: string }): ReactElement {
  return <View style={[styles.dot, { backgroundColor: colour }]} />;
}

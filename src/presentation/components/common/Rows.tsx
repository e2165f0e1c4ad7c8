import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../core/theme/scale';
import { useSurfaces } from './surfaces';

export type RowBoxProps = PropsWithChildren<{ hidden: boolean }>;

export function Rows({ children }: PropsWithChildren): ReactElement {
  return <View>{children}</View>;
}

/** One row's place, with the space under it. */
export function RowBox({ hidden, children }: RowBoxProps): ReactElement {
  const surfaces = useSurfaces();
  return (
    <View collapsable={false} style={hidden ? surfaces.hidden : styles.shown}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ shown: { marginBottom: SPACE.sm } });

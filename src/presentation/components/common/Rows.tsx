import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../core/theme/scale';

export type RowBoxProps = PropsWithChildren<{ hidden: boolean }>;

export function Rows({ children }: PropsWithChildren): ReactElement {
  return <View>{children}</View>;
}

/** One row's place, with the space under it. */
export function RowBox({ hidden, children }: RowBoxProps): ReactElement {
  return (
    <View collapsable={false} style={hidden ? styles.hidden : styles.shown}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  shown: { marginBottom: SPACE.sm },
  hidden: { display: 'none' },
});

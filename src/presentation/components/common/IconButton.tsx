import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { Colors } from '../../../core/theme/colors';
import { TOUCH_TARGET } from '../../../core/theme/scale';
import { Icon, type IconName } from './Icon';
import { Touchable } from './Touchable';

interface Props {
  icon: IconName;
  label: string;
  onPress: () => void;
  color?: keyof Colors;
  disabled?: boolean;
}

/** A bare icon with a thumb-sized target. */
export function IconButton({
  icon,
  label,
  onPress,
  color = 'secondary',
  disabled,
}: Props): ReactElement {
  return (
    <Touchable aria-label={label} onPress={onPress} disabled={disabled} style={styles.target}>
      <Icon name={icon} color={disabled ? 'border' : color} size={18} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  target: {
    width: TOUCH_TARGET,
    height: TOUCH_TARGET,
    alignItems: 'center',
    justifyContent: 'center',
  },
});

import type { ReactElement } from 'react';
import type { Colors } from '../../../core/theme/colors';
import { RADIUS, SPACE } from '../../../core/theme/scale';
import { themedStyles } from '../../theme/themedStyles';
import { Icon, type IconName } from './Icon';
import { Touchable } from './Touchable';
import type { TouchableProps } from './touchableTypes';
import { Txt } from './Txt';

const INKS = {
  primary: { label: 'onPrimary', icon: 'onPrimary' },
  secondary: { label: 'text', icon: 'primary' },
  selected: { label: 'primary', icon: 'primary' },
  danger: { label: 'error', icon: 'error' },
  disabled: { label: 'secondary', icon: 'secondary' },
} satisfies Record<string, Record<'label' | 'icon', keyof Colors>>;

interface Props extends Omit<TouchableProps, 'children'> {
  /** Leave it out for a square button, and give `aria-label` instead. */
  label?: string;
  icon?: IconName;
  kind?: Exclude<keyof typeof INKS, 'disabled'>;
}

export const BUTTON_HEIGHT = 48;

export function Button({ label, icon, kind = 'primary', style, ...rest }: Props): ReactElement {
  const styles = useStyles();
  const look = rest.disabled ? 'disabled' : kind;
  return (
    <Touchable style={[styles.button, styles[look], style]} {...rest}>
      {icon && <Icon name={icon} color={INKS[look].icon} />}
      {label && (
        <Txt variant="strong" color={INKS[look].label} centered>
          {label}
        </Txt>
      )}
    </Touchable>
  );
}

const useStyles = themedStyles((colors) => ({
  button: {
    minHeight: BUTTON_HEIGHT,
    minWidth: BUTTON_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.sm,
    padding: SPACE.sm,
    borderRadius: RADIUS.button,
    borderWidth: 1,
  },
  primary: { backgroundColor: colors.primary, borderColor: colors.primary },
  secondary: { backgroundColor: colors.background, borderColor: colors.border },
  selected: { backgroundColor: colors.primaryTint, borderColor: colors.primary },
  danger: { backgroundColor: colors.errorTint, borderColor: colors.error },
  disabled: { backgroundColor: colors.secondaryTint, borderColor: colors.border },
}));

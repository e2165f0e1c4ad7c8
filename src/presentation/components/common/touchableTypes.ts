import type { PressableProps, ViewProps } from 'react-native';

export interface TouchableProps
  extends
    Pick<ViewProps, 'children' | 'style' | 'role' | 'testID' | 'accessibilityLanguage'>,
    Pick<PressableProps, 'disabled' | 'aria-label' | 'aria-checked' | 'aria-selected'> {
  onPress: () => void;
}

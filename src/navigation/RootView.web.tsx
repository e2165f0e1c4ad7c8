import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import '../presentation/theme/web.css';

/** The page's landmark. Nothing in the web build uses gesture-handler, so it stays out of that bundle. */
export function RootView({ children }: { children: ReactNode }): ReactElement {
  return (
    <View role="main" style={{ flex: 1 }}>
      {children}
    </View>
  );
}

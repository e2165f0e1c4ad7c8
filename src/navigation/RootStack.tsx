import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Header } from '../presentation/components/shell/Header';
import { CardDetailScreen } from '../presentation/screens/CardDetailScreen';
import { LearnScreen } from '../presentation/screens/LearnScreen';
import { QuizResultScreen } from '../presentation/screens/QuizResultScreen';
import { QuizScreen } from '../presentation/screens/QuizScreen';
import { QuizSetupScreen } from '../presentation/screens/QuizSetupScreen';
import { ReviewScreen } from '../presentation/screens/ReviewScreen';
import type { RootRoutes } from '../presentation/screens/routes';
import { useColors, useReducedMotion, useScheme } from '../presentation/theme/Appearance';
import { Tabs } from './Tabs';

const Stack = createNativeStackNavigator<RootRoutes>();

/** With `getComponent`, a screen's code does not run until the screen opens. */
export function RootStack(): ReactElement {
  const colors = useColors();
  const dark = useScheme() === 'dark';
  const reducedMotion = useReducedMotion();
  const { bottom } = useSafeAreaInsets();
  const theme = { ...DefaultTheme, dark, colors: { ...colors, notification: colors.error } };

  return (
    <NavigationContainer theme={theme}>
      <Stack.Navigator
        screenOptions={{
          header: ({ options, navigation }) => (
            <Header title={options.title!} onBack={() => navigation.goBack()} />
          ),
          animation: reducedMotion ? 'none' : 'default',
          contentStyle: { paddingBottom: bottom },
        }}
      >
        <Stack.Screen
          name="Tabs"
          component={Tabs}
          options={{ headerShown: false, contentStyle: null }}
        />
        {/* With the full-screen gesture, iOS 26 takes a swipe to the previous card as "close". */}
        <Stack.Screen
          name="Learn"
          getComponent={() => LearnScreen}
          options={{ title: 'Learn', fullScreenGestureEnabled: false }}
        />
        <Stack.Screen
          name="CardDetail"
          getComponent={() => CardDetailScreen}
          getId={({ params }) => String(params.nameId)}
          options={({ route }) => ({ title: `Name ${route.params.nameId} of 99` })}
        />
        <Stack.Screen
          name="Review"
          getComponent={() => ReviewScreen}
          options={{ title: 'Review' }}
        />
        <Stack.Screen
          name="QuizSetup"
          getComponent={() => QuizSetupScreen}
          options={{ title: 'Quiz setup' }}
        />
        <Stack.Screen name="Quiz" getComponent={() => QuizScreen} options={{ title: 'Quiz' }} />
        <Stack.Screen
          name="QuizResult"
          getComponent={() => QuizResultScreen}
          options={{ title: 'Quiz result' }}
        />
      </Stack.Navigator>
    </NavigationContainer>
  );
}

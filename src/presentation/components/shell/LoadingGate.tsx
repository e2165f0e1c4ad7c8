import { useFonts } from 'expo-font';
import { useLayoutEffect, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { FONT_FILES } from '../../../data/content/fonts';
import { useForeground } from '../../hooks/useForeground';
import { damageAcknowledged } from '../../store/appSlice';
import { load } from '../../store/commands';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { Dialog } from '../common/Dialog';
import { useSurfaces } from '../common/surfaces';
import { FontWarmUp } from './FontWarmUp';
import { Trouble } from './Trouble';

/** Holds the screens back until the fonts and the saved state are in. */
export function LoadingGate({ children }: { children: ReactNode }): ReactElement {
  const dispatch = useAppDispatch();
  const surfaces = useSurfaces();
  const phase = useAppSelector((state) => state.app.load);
  const damageFound = useAppSelector((state) => state.app.damageFound);
  // After a failure the fonts never report loaded, and the system's Arabic font stands in.
  const [fontsLoaded, fontError] = useFonts(FONT_FILES);
  useForeground();

  useLayoutEffect(() => {
    dispatch(load());
  }, [dispatch]);

  if (phase === 'unreadable') {
    return (
      <Trouble
        title="Your progress could not be read"
        hint="Nothing has been changed. Try again, or restart your device if this keeps happening."
        action={{ label: 'Retry', onPress: () => dispatch(load()) }}
      />
    );
  }
  if (phase === 'newer') {
    return (
      <Trouble
        title="Please update the app"
        hint="Your progress was saved by a newer version. It is untouched, and will open once you update."
      />
    );
  }
  if (phase === 'loading' || !(fontsLoaded || fontError)) return <View style={surfaces.screen} />;

  return (
    <>
      {children}
      <FontWarmUp />
      {damageFound && (
        <Dialog
          icon="warning"
          title="Some saved data was damaged"
          message="Everything that could still be read has been kept. The damaged part has been reset."
          dismissLabel="OK"
          onDismiss={() => dispatch(damageAcknowledged())}
        />
      )}
    </>
  );
}

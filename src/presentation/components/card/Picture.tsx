import type { ReactElement } from 'react';
import { Image, View } from 'react-native';
import { pictureCaptionOf } from '../../../data/content/artwork';
import { pictureSource } from '../../../data/content/assets';
import { nameById } from '../../../data/content/names';
import { themedStyles } from '../../theme/themedStyles';

interface Props {
  nameId: number;
  minHeight: number;
  onError: () => void;
}

/** Its frame is sized by the card alone, so nothing moves when it loads. */
export function Picture({ nameId, minHeight, onError }: Props): ReactElement {
  const styles = useStyles();
  return (
    <View style={[styles.frame, { minHeight }]}>
      <Image
        accessible
        accessibilityLabel={pictureCaptionOf(nameId)}
        source={pictureSource(nameById(nameId).imageAsset)}
        resizeMode="cover"
        fadeDuration={0}
        onError={onError}
        style={styles.picture}
      />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  frame: { flexGrow: 1, backgroundColor: colors.primaryTint },
  picture: { position: 'absolute', width: '100%', height: '100%' },
}));

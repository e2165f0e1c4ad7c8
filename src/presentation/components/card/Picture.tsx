import type { ReactElement } from 'react';
import { View } from 'react-native';
import { pictureCaptionOf } from '../../../data/content/artwork';
import { pictureSource } from '../../../data/content/assets';
import { nameById } from '../../../data/content/names';
import { themedStyles } from '../../theme/themedStyles';
import { CoverImage } from './CoverImage';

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
      <CoverImage
        source={pictureSource(nameById(nameId).imageAsset)}
        label={pictureCaptionOf(nameId)}
        onError={onError}
      />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  frame: { flexGrow: 1, backgroundColor: colors.primaryTint },
}));

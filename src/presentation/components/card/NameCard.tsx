import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAppSelector } from '../../store/hooks';
import { HeroCard } from '../common/HeroCard';
import { Calligraphy } from './Calligraphy';
import { cardHeight, cardLayout, type CardSpace } from './cardLayout';
import { ListenRow } from './ListenRow';
import { MemorizedToggle } from './MemorizedToggle';
import { NameTitle } from './NameTitle';
import { Picture } from './Picture';
import { StatusPills } from './StatusPills';

interface Props {
  nameId: number;
  space: CardSpace;
  /** Leaves the picture out and hugs the content, to make room for a list below. */
  compact?: boolean;
  /** More buttons, beside Listen. */
  children?: ReactNode;
}

/** A Name's card. Its parts each watch their own state, so a change redraws only what shows it. */
export function NameCard({ nameId, space, compact = false, children }: Props): ReactElement {
  const showImages = useAppSelector((state) => state.settings.showImages);
  const [failedId, setFailedId] = useState<number>();
  const withPicture = showImages && !compact && failedId !== nameId;
  const { padding, gap, calligraphy, pictureMinHeight } = cardLayout(space, withPicture || compact);

  return (
    <HeroCard
      testID={`card-${nameId}`}
      style={!compact && { minHeight: cardHeight(space) }}
      bodyStyle={{ padding, paddingTop: gap + 4, gap }}
      top={
        withPicture && (
          <Picture
            nameId={nameId}
            minHeight={pictureMinHeight}
            onError={() => setFailedId(nameId)}
          />
        )
      }
    >
      <StatusPills nameId={nameId} />
      <View style={[styles.face, { paddingBottom: gap / 2 }]}>
        <Calligraphy nameId={nameId} {...calligraphy} />
        <NameTitle nameId={nameId} />
      </View>
      <ListenRow nameId={nameId}>{children}</ListenRow>
      <MemorizedToggle nameId={nameId} />
    </HeroCard>
  );
}

const styles = StyleSheet.create({ face: { flexGrow: 1, justifyContent: 'center' } });

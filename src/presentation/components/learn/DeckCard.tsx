import { memo, useEffect, useRef, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { SPACE } from '../../../core/theme/scale';
import { useOpenName } from '../../hooks/useOpenName';
import type { CardSpace } from '../card/cardLayout';
import { NameCard } from '../card/NameCard';
import { Button } from '../common/Button';
import { SHARE_ROW } from '../common/ButtonRow';
import { useSurfaces } from '../common/surfaces';

interface Props {
  nameId: number;
  space: CardSpace;
}

/** The space above and below a card, together. */
export const DECK_MARGINS = SPACE.md + SPACE.sm;

/** One page of the deck. It scrolls when large text makes the card taller than the screen. */
export const DeckCard = memo(function DeckCard({ nameId, space }: Props): ReactElement {
  const surfaces = useSurfaces();
  const openName = useOpenName();
  const scroller = useRef<ScrollView>(null);
  useEffect(() => {
    scroller.current?.scrollTo({ y: 0, animated: false });
  }, [nameId]);

  return (
    <ScrollView
      ref={scroller}
      alwaysBounceVertical={false}
      contentContainerStyle={[surfaces.column, styles.page]}
    >
      <NameCard nameId={nameId} space={space}>
        <Button
          kind="secondary"
          icon="book"
          label="Verses"
          onPress={() => openName(nameId, 'verses')}
          style={SHARE_ROW}
        />
        <Button
          kind="secondary"
          icon="info"
          aria-label="Meaning and details"
          onPress={() => openName(nameId, 'meaning')}
        />
      </NameCard>
    </ScrollView>
  );
});

const styles = StyleSheet.create({
  page: { flexGrow: 1, justifyContent: 'center', paddingTop: SPACE.md, paddingBottom: SPACE.sm },
});

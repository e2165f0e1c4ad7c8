import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Name } from '../../../core/content';
import { SPACE } from '../../../core/theme/scale';
import { nameById } from '../../../data/content/names';
import { useVerses } from '../../hooks/useVerses';
import { NameCard } from '../card/NameCard';
import { useCardSpace } from '../card/useCardSpace';
import { List } from '../common/List';
import { Section } from '../common/Section';
import { useSurfaces } from '../common/surfaces';
import { Txt } from '../common/Txt';
import { VerseRow } from './VerseRow';

function Introduction({ name }: { name: Name }): ReactElement {
  const surfaces = useSurfaces();
  const count = name.verseIds.length;
  if (count > 0)
    return <Section title={`${count} ${count === 1 ? 'verse' : 'verses'} with this Name`} />;
  return (
    <>
      <View style={surfaces.panel}>
        <Txt>This Name is drawn from the Sunnah; no direct verse listed.</Txt>
        <Txt variant="small" color="secondary">
          Source of the list: Jāmiʿ at-Tirmidhī 3507.
        </Txt>
      </View>
      {name.relatedVerseIds.length > 0 && <Section title="Related wording, not the Name itself" />}
    </>
  );
}

export function VersesTab({ nameId }: { nameId: number }): ReactElement {
  const name = nameById(nameId);
  const space = useCardSpace(0);
  const source = useVerses();
  const ids = source ? [...name.verseIds, ...name.relatedVerseIds] : [];
  return (
    <List
      testID="verse-list"
      ids={ids}
      renderRow={(id) => <VerseRow verse={source!.verseById(id)} positions={name.verseWords[id]} />}
      batch={2}
      header={
        <View style={styles.header}>
          <NameCard compact nameId={nameId} space={{ ...space, height: 0 }} />
          <Introduction name={name} />
        </View>
      }
      footer={
        ids.length > 0 && (
          <Txt variant="caption" color="secondary" centered>
            Quran text from the Tanzil Project, tanzil.net. Full credits are in Settings.
          </Txt>
        )
      }
    />
  );
}

const styles = StyleSheet.create({ header: { gap: SPACE.md, marginBottom: SPACE.sm } });

import { memo, useEffect, useRef, useState, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { shallowEqual } from 'react-redux';
import { SPACE } from '../../../core/theme/scale';
import { afterFrame } from '../../hooks/afterFrame';
import { SCROLLING } from './Page';
import { rowOrder } from './rowOrder';
import { RowBox, Rows } from './Rows';
import { useSurfaces } from './surfaces';

type RowId = string | number;

interface Props<Id extends RowId> {
  ids: readonly Id[];
  /** When this function changes, every row is drawn again. */
  renderRow: (id: Id) => ReactElement;
  /** How many rows are added at once: about a screenful. */
  batch: number;
  /** When it changes, the ids are a new list, shown from its top. */
  listKey?: string;
  header?: ReactNode;
  footer?: ReactNode;
  testID: string;
}

type RowProps<Id extends RowId> = Pick<Props<Id>, 'renderRow'> & { id: Id; hidden: boolean };

function Row<Id extends RowId>({ id, hidden, renderRow }: RowProps<Id>): ReactElement {
  return <RowBox hidden={hidden}>{renderRow(id)}</RowBox>;
}

const MemoRow = memo(Row) as typeof Row;

/**
 * Shows its first rows at once and adds the rest in the background, giving way to typing and taps.
 * A row stays once drawn, hidden while `ids` leaves it out. So none is ever blank, unlike a
 * FlatList's, and a search renders none again. It suits up to a few hundred.
 */
export function List<Id extends RowId>({
  ids,
  renderRow,
  batch,
  listKey,
  header,
  footer,
  testID,
}: Props<Id>): ReactElement {
  const surfaces = useSurfaces();
  const scroller = useRef<ScrollView>(null);
  const [grown, setGrown] = useState({ listKey, count: batch });
  if (grown.listKey !== listKey) setGrown({ listKey, count: batch });
  const shown = ids.slice(0, grown.listKey === listKey ? grown.count : batch);
  const whole = shown.length === ids.length;

  const [drawn, setDrawn] = useState(shown);
  const order = rowOrder(drawn, shown);
  if (!shallowEqual(order, drawn)) setDrawn(order);

  useEffect(() => {
    if (whole) return;
    return afterFrame(() =>
      setGrown((now) => (now === grown ? { ...now, count: now.count + batch } : now)),
    );
  }, [batch, grown, whole]);

  useEffect(() => {
    scroller.current?.scrollTo({ y: 0, animated: false });
  }, [listKey]);

  return (
    <ScrollView
      ref={scroller}
      testID={testID}
      {...SCROLLING}
      contentContainerStyle={[surfaces.column, styles.content]}
    >
      {header}
      <Rows>
        {order.map((id) => (
          <MemoRow key={id} id={id} hidden={!shown.includes(id)} renderRow={renderRow} />
        ))}
      </Rows>
      {whole && footer}
    </ScrollView>
  );
}

const styles = StyleSheet.create({ content: { paddingTop: SPACE.sm, gap: 0 } });

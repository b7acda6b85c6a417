// Keeps a recycling list where the learner left it, and brings a row into view.
import type { FlashListRef } from '@shopify/flash-list';
import { useEffect, useId, useRef, useState } from 'react';
import type { LayoutChangeEvent } from 'react-native';

/** The first row in view and how far it has scrolled out. Offsets would not do, as row heights are estimated. */
interface ListPlace {
  inputsKey: string | undefined;
  index: number;
  viewOffset: number;
}

export interface WantedRow {
  key: string | number;
  /** Where to expect it, for when it is not loaded yet. */
  index: number;
}

const places = new Map<string, ListPlace>();

/** Every change reads all loaded rows again, so a list is never loaded further than this unasked. */
const FURTHEST = 2_000;

const UNSEEN = { opacity: 0 };

interface Rows<Item> {
  items: readonly Item[] | undefined;
  inputsKey?: string;
  hasMore?: boolean;
  loadUpTo?: (count: number) => void;
}

interface PlaceOptions<Item> {
  keyOf: (item: Item) => string | number;
  /** False while something else is drawn in the list's place. */
  mayDraw: boolean;
  keepAs?: string;
  reveal?: WantedRow;
}

function showsMiddleOf<Item>(list: FlashListRef<Item>, index: number): boolean {
  const { y = 0, height = 0 } = list.getLayout(index) ?? {};
  const middle = list.getFirstItemOffset() + y + height / 2 - list.getAbsoluteLastScrollOffset();
  return middle > 0 && middle < list.getWindowSize().height;
}

export function useListPlace<Item>(
  { items, inputsKey, hasMore, loadUpTo }: Rows<Item>,
  { keyOf, mayDraw, keepAs, reveal }: PlaceOptions<Item>,
) {
  const list = useRef<FlashListRef<Item>>(null);
  const ownName = useId();
  const name = keepAs ?? ownName;
  useEffect(() => () => void places.delete(ownName), [ownName]);

  const kept = places.get(name);
  const place = kept?.inputsKey === inputsKey ? kept : undefined;
  const isBeyond = (index: number) => !!hasMore && index >= (items?.length ?? 0) && index < FURTHEST;
  const waitsForRows = !!place && isBeyond(place.index);

  // Another search or filter starts from its first row, even if a row still waits to be revealed.
  const shownKey = useRef(inputsKey);
  const revealed = useRef(reveal);
  useEffect(() => {
    if (shownKey.current !== undefined && shownKey.current !== inputsKey) {
      places.delete(name);
      revealed.current = reveal;
      list.current?.scrollToOffset({ offset: 0, animated: false });
    }
    shownKey.current = inputsKey;
  }, [inputsKey, name, reveal]);

  // The list is drawn anew each time that it comes back, at its top, and has to be scrolled to its place.
  const isDrawn = mayDraw && !waitsForRows && !!items?.length;
  const [phase, setPhase] = useState<'drawing' | 'scrolling' | 'settled'>('drawing');
  if (!isDrawn && phase !== 'drawing') setPhase('drawing');

  useEffect(() => {
    if (!mayDraw || !items) return;
    if (place && waitsForRows) return loadUpTo?.(place.index);
    if (!reveal || reveal === revealed.current || phase !== 'settled' || !list.current) return;
    const index = items.findIndex((item) => keyOf(item) === reveal.key);
    if (index < 0 && isBeyond(reveal.index)) return loadUpTo?.(reveal.index);
    revealed.current = reveal;
    if (index >= 0 && !showsMiddleOf(list.current, index))
      void list.current.scrollToIndex({ index, viewPosition: 0.5, animated: false });
  });

  async function returnToPlace() {
    const latest = places.get(name);
    if (latest && latest.inputsKey === inputsKey)
      await list.current?.scrollToIndex({ ...latest, animated: false });
    if (list.current) setPhase('settled');
  }
  const width = useRef<number>(undefined);

  return {
    waitsForRows,
    listProps: {
      ref: list,
      // FlashList's own `initialScrollIndex` cannot start part of the way through a row.
      style: place && phase === 'drawing' ? UNSEEN : undefined,
      onLoad: returnToPlace,
      // At another width every row has another height.
      onLayout({ nativeEvent: { layout } }: LayoutChangeEvent) {
        const resized = width.current !== undefined && width.current !== layout.width;
        width.current = layout.width;
        if (!resized || phase === 'drawing') return;
        setPhase('scrolling');
        void returnToPlace();
      },
      onScroll({ nativeEvent }: { nativeEvent: { contentOffset: { y: number } } }) {
        if (phase === 'drawing') setPhase('scrolling');
        if (!list.current || phase === 'drawing') return;
        if (nativeEvent.contentOffset.y <= 0) return void places.delete(name);
        const index = Math.max(0, list.current.getFirstVisibleIndex());
        const top = (list.current.getLayout(index)?.y ?? 0) + list.current.getFirstItemOffset();
        places.set(name, { inputsKey, index, viewOffset: nativeEvent.contentOffset.y - top });
      },
    },
  };
}

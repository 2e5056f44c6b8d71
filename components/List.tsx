import { FlashList } from '@shopify/flash-list';
import {
  createContext,
  use,
  useLayoutEffect,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
  type RefObject,
} from 'react';
import { View, type ScrollViewProps, type ViewProps } from 'react-native';
import { sameItems } from '@/utils/sorted';
import { KeyboardAwareScrollView } from './keyboard';
import { useContentPadding } from './Screen';
import { WhileShown } from './WhileShown';

type Props<T> = {
  items: T[];
  row: (item: T) => ReactElement;
  header?: ReactNode;
  empty?: ReactElement | null;
};

/** FlashList lays out every item that it is given, so it is given them a page at a time. */
const PAGE = 60;

/** The phones' default. A browser's is twice as far. */
const DRAW_DISTANCE = 250;

/** FlashList lays the screen out again after each batch of rows, and its own batch is two. */
const FIRST_BATCH = { initialDrawBatchSize: 6 };

const clearOfKeyboard = (props: ScrollViewProps): ReactElement => (
  <KeyboardAwareScrollView bottomOffset={48} {...props} />
);

const CountContext = createContext<RefObject<number>>({ current: 0 });

/** A row can report its size after it has left the list, and FlashList would throw at that. */
function Cell({ index, onLayout, ...rest }: ViewProps & { index: number }): ReactElement {
  const count = use(CountContext);
  return <View {...rest} onLayout={(event) => index < count.current && onLayout?.(event)} />;
}

// Rows hold no state, so they are keyed by position, which keeps a screen reader's order right.
export function List<T>({ items, row, header, empty }: Props<T>): ReactElement {
  const padding = useContentPadding();
  const [shown, setShown] = useState(PAGE);
  const [data, setData] = useState(() => items.slice(0, PAGE));
  const count = useRef(0);
  // FlashList changes its own state while it renders, so it must never see the items of a render
  // that React may yet throw away (Shopify/flash-list 2291, 2440).
  useLayoutEffect(() => {
    const page = items.slice(0, shown);
    count.current = page.length;
    // eslint-disable-next-line react-hooks/set-state-in-effect -- only a committed render may pass them on.
    setData((fed) => (sameItems(fed, page) ? fed : page));
  }, [items, shown]);

  return (
    <WhileShown>
      <CountContext value={count}>
        <FlashList
          data={data}
          renderScrollComponent={clearOfKeyboard}
          CellRendererComponent={Cell}
          renderItem={({ item, index }) => (
            <View
              className={`overflow-hidden bg-white ${index === 0 ? 'rounded-t-2xl' : ''} ${index === data.length - 1 ? 'rounded-b-2xl' : ''}`}
            >
              <View className={index === 0 ? '-mt-px' : ''}>{row(item)}</View>
            </View>
          )}
          onEndReached={() => shown < items.length && setShown(2 * shown)}
          ListHeaderComponent={<View className="gap-3 pb-3">{header}</View>}
          ListEmptyComponent={empty}
          contentContainerStyle={padding}
          drawDistance={DRAW_DISTANCE}
          overrideProps={FIRST_BATCH}
          maintainVisibleContentPosition={{ disabled: true }}
          keyboardShouldPersistTaps="handled"
          keyboardDismissMode="on-drag"
        />
      </CountContext>
    </WhileShown>
  );
}

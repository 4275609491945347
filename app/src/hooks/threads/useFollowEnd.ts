import type {FlashListProps, FlashListRef} from '@shopify/flash-list';
import {type RefObject, useCallback, useRef, useState} from 'react';
import type {NativeScrollEvent} from 'react-native';

/** Offsets are rounded, so the very end is seldom exact. */
const AT_THE_END = 2;
const NEAR_THE_END = 80;

// Holding the reader's place moves the list back as it measures rows. That is
// off while following, so that any move back is the reader's, however they scroll.
const FOLLOWING = {startRenderingFromBottom: true, disabled: true};
const HOLDING_PLACE = {startRenderingFromBottom: true};

type Following<Item> = {
  listProps: Partial<FlashListProps<Item>> & {
    ref: RefObject<FlashListRef<Item> | null>;
  };
  /** Goes to the end, and follows it from there. */
  resume(): void;
};

/**
 * Keeps a list at its end until the reader scrolls back. Distance alone cannot
 * tell: a burst of rows also leaves the end far away.
 */
export const useFollowEnd = <Item>(): Following<Item> => {
  const list = useRef<FlashListRef<Item>>(null);
  const lastOffset = useRef(0);
  const lastHeight = useRef(0);
  const [isFollowing, setFollowing] = useState(true);
  // The list may report a layout before it has been given the new state.
  const isFollowingNow = useRef(true);

  const setMode = useCallback((follows: boolean) => {
    isFollowingNow.current = follows;
    setFollowing(follows);
  }, []);
  const follow = useCallback(() => {
    if (!isFollowingNow.current) return;
    list.current?.getNativeScrollRef()?.scrollToEnd({animated: false});
  }, []);
  // At once, or a browser would report rows that shrank and then grew as a move back.
  const followIfResized = () => {
    const height = list.current?.getChildContainerDimensions().height ?? 0;
    if (height !== lastHeight.current) follow();
    lastHeight.current = height;
  };
  const notePlace = (event: NativeScrollEvent) => {
    const {y} = event.contentOffset;
    const left = event.contentSize.height - event.layoutMeasurement.height - y;
    if (left <= AT_THE_END) setMode(true);
    else if (y < lastOffset.current) setMode(false);
    else if (y > lastOffset.current && left <= NEAR_THE_END) setMode(true);
    lastOffset.current = y;
  };

  return {
    listProps: {
      ref: list,
      maintainVisibleContentPosition: isFollowing ? FOLLOWING : HOLDING_PLACE,
      onScroll: ({nativeEvent}) => notePlace(nativeEvent),
      onCommitLayoutEffect: followIfResized,
      onContentSizeChange: follow,
      onLayout: follow,
    },
    resume: useCallback(() => {
      setMode(true);
      follow();
    }, [setMode, follow]),
  };
};

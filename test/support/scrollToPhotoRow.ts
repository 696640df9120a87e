import { fireEvent, screen, waitFor } from '@testing-library/react-native';

// FlashList's test set-up gives the list a height of 900 and each row a height of 100.
const VIEWPORT = { width: 400, height: 900 };
const ROW_HEIGHT = 100;
const SCROLL_TIMEOUT_MS = 60_000;

type Query = typeof screen.queryAllByText;

/** Scrolls a list of IMG_<number>.jpg to `rowIndex`, and repeats that until its pages have loaded and it shows `name`. */
export function scrollToPhotoRow(query: Query, rowIndex: number, name: string) {
  const y = rowIndex * ROW_HEIGHT;
  return waitFor(
    () => {
      fireEvent.scroll(query(/^IMG_/)[0]!, {
        nativeEvent: {
          contentOffset: { x: 0, y },
          layoutMeasurement: VIEWPORT,
          contentSize: { ...VIEWPORT, height: y + VIEWPORT.height },
        },
      });
      expect(query(name).length).toBe(1);
    },
    { timeout: SCROLL_TIMEOUT_MS },
  );
}

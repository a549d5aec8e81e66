import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { COLUMN_DP, TOUCH_DP } from '@/ui/theme';

/** The height of the small screen that the tab is laid out for. */
const SMALL_DP = 640;
const LINE_DP = 24;
/** Of the window's height, for each row of keys. */
const KEY_SHARE = 0.085;
const MAX_KEY_DP = 76;
/** The height that the readouts and keys give back when they stand beside the card. */
const INPUTS_DP = 240;

interface Room {
  /** A phone on its side has the keys beside the card. */
  beside: boolean;
  keyDp: number;
  cardDp: number;
  /** How many more lines the card holds than on a small screen; negative for fewer. */
  spareLines: number;
}

export function useRoom(): Room {
  const { width, height } = useWindowDimensions();
  const { top, bottom, left, right } = useSafeAreaInsets();
  const beside = width > height && height < SMALL_DP;
  const heightDp = height - top - bottom + (beside ? INPUTS_DP : 0);
  return {
    beside,
    keyDp: Math.round(Math.min(MAX_KEY_DP, Math.max(TOUCH_DP, KEY_SHARE * height))),
    cardDp: beside ? (width - left - right) / 2 : Math.min(width, COLUMN_DP),
    spareLines: (heightDp - SMALL_DP) / LINE_DP,
  };
}

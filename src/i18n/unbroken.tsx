import type { ReactNode } from 'react';
import { Platform, Text, type TextStyle } from 'react-native';

/** A number with the word after it that gives its unit, or its half of the day. */
const AMOUNT =
  /(\d[\d.:–]* (?:(?:[AP]M|km\/h|mph|min|kn|km|nm|mi|mm|ft|[hms])\b|节|毫?米|英[尺寸里]|[公海]里|[摄华]氏度|秒|小时|分钟))/g;
const NO_WRAP = { whiteSpace: 'nowrap' } as TextStyle;

/** The sentence, for a `Text`, with no line break inside "12 PM" or "1.2 mi". */
export function unbroken(text: string): ReactNode {
  if (Platform.OS !== 'web') return text.replace(AMOUNT, (amount) => amount.replace(' ', '\u00A0'));
  // By style, so that a page's text keeps its plain spaces when it is copied or searched for.
  return text.split(AMOUNT).map((part, index) =>
    index % 2 ? (
      <Text key={index} style={NO_WRAP}>
        {part}
      </Text>
    ) : (
      part
    ),
  );
}

/** A number with the word after it that gives its unit, or its half of the day. */
export const AMOUNT =
  /(\d[\d.:–]* (?:(?:[AP]M|km\/h|mph|min|kn|km|mi|ft|[hms])\b|节|米|英尺|公里|英里|摄氏度|华氏度|秒|小时|分钟))/g;

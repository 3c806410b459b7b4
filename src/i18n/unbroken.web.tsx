import type { ReactNode } from 'react';

import { AMOUNT } from '@/i18n/amountPattern';

// By style, so that text which is copied or searched for keeps its plain spaces.
export const unbroken = (text: string): ReactNode =>
  text.split(AMOUNT).map((part, index) =>
    index % 2 ? (
      <span key={index} className="unbroken">
        {part}
      </span>
    ) : (
      part
    ),
  );

import type { PropsWithChildren, ReactElement } from 'react';

import type { Line, Worker } from '~/ledger/records';

import { LineRow } from './LineRow';
import { SwipeToDelete } from './SwipeToDelete';

type Props = PropsWithChildren<{ worker: Worker; line: Line; late?: boolean }>;

/** A line that opens on a tap and offers Delete on a swipe. */
export function SwipeableLine({ worker, line, ...row }: Props): ReactElement {
  return (
    <SwipeToDelete worker={worker} line={line}>
      {(onPress) => <LineRow line={line} onPress={onPress} {...row} />}
    </SwipeToDelete>
  );
}

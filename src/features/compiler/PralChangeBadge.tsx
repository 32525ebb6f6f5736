import type { ReactNode } from 'react';
import { type Pral, pralVerdict } from '../../core/nutrition/pral';
import { useFormat } from '../../ui/format';
import { Badge } from '../../ui/Notice';

/** In words, because a signed figure would read as the meal's new PRAL. */
export function PralChangeBadge({ change }: { change: Pral }): ReactNode {
  const format = useFormat();
  const verdict = pralVerdict(change);
  const amountText = `${format.fixed(Math.abs(change.mEq), 1)} ${change.mEq < 0 ? 'lower' : 'higher'}`;
  const text = verdict === 'neutral' ? 'Same PRAL' : `PRAL ${amountText}`;
  return (
    <Badge
      text={change.partial ? `${text}, partial` : text}
      tone={verdict === 'alkaline' ? 'good' : 'neutral'}
    />
  );
}

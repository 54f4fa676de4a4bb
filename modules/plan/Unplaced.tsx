import { useState } from 'react';
import { Button } from '@/components/controls/Button';
import { SectionHeader } from '@/components/lists/SectionHeader';
import { formatDuration } from '@/domain/format';
import type { PlanItem } from '@/domain/plan/planDay';
import type { Task } from '@/domain/records';
import { ItemCard } from './ItemCard';
import type { Proposal } from './useProposal';

const FEW = 5;
const PAGE = 20;

interface GroupProps {
  title: string;
  items: PlanItem[];
  onToggle(task: Task): void;
}

/** A long group starts folded, and opens a page at a time. */
function Group({ title, items, onToggle }: GroupProps) {
  const [asked, setAsked] = useState<number | null>(null);
  const limit = asked ?? (items.length > FEW ? 0 : FEW);
  const isOpen = limit > 0;
  if (items.length === 0) return null;
  return (
    <>
      <SectionHeader
        title={title}
        count={items.length}
        fold={{ isOpen, onToggle: () => setAsked(isOpen ? 0 : PAGE) }}
      />
      {items.slice(0, limit).map((item) => (
        <ItemCard
          key={item.task.id}
          item={item}
          length={item.missingMin > 0 ? formatDuration(item.missingMin) : ''}
          onToggle={onToggle}
        />
      ))}
      {isOpen && items.length > limit && (
        <Button kind="quiet" label="Show more" onPress={() => setAsked(limit + PAGE)} />
      )}
    </>
  );
}

/** The tasks that get no time on the day. */
export function Unplaced({ proposal: { plan, toggleLeftOut } }: { proposal: Proposal }) {
  const unplaced = plan.items.filter(({ spans }) => spans.length === 0);
  return (
    <>
      <Group
        title="Does not fit"
        items={unplaced.filter(({ isLeftOut }) => !isLeftOut)}
        onToggle={toggleLeftOut}
      />
      <Group
        title="Left out"
        items={unplaced.filter(({ isLeftOut }) => isLeftOut)}
        onToggle={toggleLeftOut}
      />
    </>
  );
}

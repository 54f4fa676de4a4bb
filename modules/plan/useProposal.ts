import { useRef, useState } from 'react';
import type { Day } from '@/domain/days';
import { isNothing } from '@/domain/plan/logging';
import { type PlanRequest, planDay } from '@/domain/plan/planDay';
import { areHoursOver, timetableOf } from '@/domain/plan/timetable';
import type { Task } from '@/domain/records';
import { toggled } from '@/domain/toggle';
import { acceptPlan } from '@/store/commands/plan';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectNow } from '@/store/selectors/data';
import { selectAgenda } from '@/store/selectors/plan';

type Wishes = Omit<PlanRequest, 'day' | 'now'>;

/** The plan for a day, as of this minute and with the user's changes to it. Each day keeps its own. */
export function useProposal(day: Day) {
  const dispatch = useAppDispatch();
  const isAccepting = useRef(false);
  // A proposal that is about to close is not planned again around its own blocks.
  const agenda = useAppSelector(selectAgenda, (shown, next) => shown === next || isAccepting.current);
  const now = useAppSelector(selectNow);
  const [wishesByDay, setWishesByDay] = useState<Partial<Record<Day, Wishes>>>({});
  const wishes = wishesByDay[day];
  const wish = (change: Wishes) => setWishesByDay({ ...wishesByDay, [day]: { ...wishes, ...change } });
  const request: PlanRequest = { ...wishes, day, now };
  const plan = planDay(agenda, request);
  return {
    request,
    plan,
    timetable: timetableOf(agenda, plan, request),
    isOver: areHoursOver(agenda.hours, request),
    async accept() {
      isAccepting.current = true;
      const problem = await dispatch(acceptPlan(request, plan));
      isAccepting.current = problem === null;
      return problem;
    },
    toggleLeftOut({ id, shares }: Task) {
      const list = shares?.some((share) => share.day === day && isNothing(share)) ? 'putBack' : 'leftOut';
      wish({ [list]: toggled(wishes?.[list] ?? [], id) });
    },
    toggleSpare: () => wish({ usesSpare: !wishes?.usesSpare }),
    reorder: (tasks: Task[]) => wish({ order: tasks.map(({ id }) => id) }),
  };
}

export type Proposal = ReturnType<typeof useProposal>;

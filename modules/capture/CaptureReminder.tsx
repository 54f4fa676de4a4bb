import { ErrorText } from '@/components/content/ErrorText';
import { type Forecast, forecastOf } from '@/domain/alerts/forecast';
import { taskRings } from '@/domain/alerts/rings';
import { countOf } from '@/domain/format';
import { type TaskDraft, describeReminder, timingOf } from '@/domain/tasks/draft';
import { dueWarning } from '@/domain/tasks/dueWarning';
import { BellLine, ReminderNote } from '@/modules/tasks/fields/ReminderNote';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectRingConditions } from '@/store/selectors/alerts';

/** What to know before saving: a time that has passed or does not exist, and when the task will ring. */
export function CaptureReminder({ drafts }: { drafts: TaskDraft[] }) {
  const conditions = useAppSelector(selectRingConditions);
  const asking = drafts.filter(
    (draft) => !draft.isDone && (describeReminder(draft) ?? draft.reminderOffsetMin ?? null) !== null,
  );
  const forecasts = asking.map((draft) =>
    forecastOf('task', taskRings(timingOf(draft), conditions.now), conditions),
  );
  // The bell's own line may say that the time has passed.
  const isSaid = drafts.length === 1 && forecasts[0]?.status === 'passed';
  return (
    <>
      <ErrorText tone="warningText" message={isSaid ? null : dueWarning(drafts, conditions.now, format)} />
      <Ringing isList={drafts.length > 1} hasDay={asking[0]?.day !== null} forecasts={forecasts} />
    </>
  );
}

/** Of several tasks, it counts those that will not ring. */
function Ringing({ isList, hasDay, forecasts }: { isList: boolean; hasDay: boolean; forecasts: Forecast[] }) {
  const [first] = forecasts;
  if (!first) return null;

  if (isList) {
    const silent = forecasts.filter((forecast) => !('at' in forecast)).length;
    return silent > 0 && <BellLine rings={false} message={`${countOf(silent, 'reminder')} won’t ring`} />;
  }
  if (!hasDay) return <BellLine rings={false} message="Won’t ring without a date" />;
  return <ReminderNote forecast={first} />;
}

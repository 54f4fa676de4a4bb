import { ReminderChoices } from '@/components/form/ReminderChoices';
import { RINGS_AHEAD, type TaskDraft, reminderOf, ringsAhead, scheduleOfDraft } from '@/domain/tasks/draft';

interface Props {
  draft: TaskDraft;
  onChange(lead: TaskDraft['reminderOffsetMin']): void;
}

export function TaskReminderChoices({ draft, onChange }: Props) {
  const usual = { label: RINGS_AHEAD, isChosen: ringsAhead(draft), onChoose: () => onChange(undefined) };
  return (
    <ReminderChoices
      value={reminderOf(draft)}
      usual={scheduleOfDraft(draft).kind === 'by' ? usual : undefined}
      onChange={onChange}
    />
  );
}

import { Rise } from '@/components/overlay/Rise';
import { parseCapture } from '@/domain/capture/parseCapture';
import { dayOf } from '@/domain/days';
import { CaptureSheet } from '@/modules/capture/CaptureSheet';
import { ReminderOffer } from '@/modules/notices/ReminderOffer';
import { UndoLine } from '@/modules/notices/UndoLine';
import { ProposalView } from '@/modules/plan/ProposalView';
import { TaskEditor } from '@/modules/tasks/editor/TaskEditor';
import { now } from '@/services/clock';
import { newId } from '@/services/ids';
import { format } from '@/services/locale';
import { rehearseWriting } from '@/store/commands/rehearsal';
import { PlanScreen } from '../screens/PlanScreen';
import { EditorHost } from './EditorHost';

const ignore = () => undefined;
const read = (line: string) => () =>
  parseCapture(line, { now: new Date(now()), locale: format.locale, categories: [] });

/** A module runs at its first use, and a function or a pattern compiles then. These do so ahead of the user. */
export const WARM_UP_STEPS: (() => unknown)[] = [
  () => rehearseWriting({ now: now(), newId }),
  () => [UndoLine, ReminderOffer, Rise],
  () => <CaptureSheet origin={{ from: 'Today' }} />,
  read('Call tomorrow at 5 for 1 h !high #tag'),
  read('Pay by Jan 20 or 3/4'),
  read('Gym every Mon and Wed at 6pm until March'),
  read('Remind me on the third of May at six thirty to call, first thing'),
  () => PlanScreen,
  () => <ProposalView day={dayOf(now())} onDay={ignore} onAccepted={ignore} />,
  () => (
    <EditorHost>
      <TaskEditor />
    </EditorHost>
  ),
];

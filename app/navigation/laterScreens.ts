// All that Today's first paint does not need. It is one module because Expo puts whatever two
// split bundles share into a third, which the page then loads at the start.
export { SlidingRow } from '@/components/swipe/SlidingRow';
export { BlockEditor } from '@/modules/calendar/editor/BlockEditor';
export { CaptureSheet } from '@/modules/capture/CaptureSheet';
export { GoalEditor } from '@/modules/goals/GoalEditor';
export { HabitEditor } from '@/modules/habits/HabitEditor';
export { TaskEditor } from '@/modules/tasks/editor/TaskEditor';
export { OrderView } from '@/components/sortable/OrderView';
export { CalendarScreen } from '../screens/CalendarScreen';
export { FocusScreen } from '../screens/FocusScreen';
export { GoalDetailScreen } from '../screens/GoalDetailScreen';
export { GoalsScreen } from '../screens/GoalsScreen';
export { HabitDetailScreen } from '../screens/HabitDetailScreen';
export { InsightsScreen } from '../screens/InsightsScreen';
export { PlanScreen } from '../screens/PlanScreen';
export { SettingsScreen } from '../screens/SettingsScreen';
export { TasksScreen } from '../screens/TasksScreen';
export { WARM_UP_STEPS } from './warmUpSteps';

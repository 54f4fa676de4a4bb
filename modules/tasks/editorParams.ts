import type { StackRoutes } from '@/constants/routes';
import type { Task } from '@/domain/records';

/** Opens the editor on the occurrence that a row stands for. */
export const editorParams = ({ id, repeat }: Task): StackRoutes['TaskEditor'] =>
  repeat ? { taskId: id, day: repeat.start } : { taskId: id };

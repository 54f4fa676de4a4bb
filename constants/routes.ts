/** The domain's `Day`, which this layer cannot import. */
type Day = `${number}-${number}-${number}`;

export type TabRoutes = {
  Today: undefined;
  Calendar: undefined;
  Tasks: undefined;
  Goals: undefined;
  Insights: undefined;
};

/** Where the sheet was opened. `day` is the one that the Calendar shows. */
type CaptureOrigin = { from?: keyof TabRoutes; goalId?: string; day?: Day };

export type StackRoutes = {
  Tabs: { screen: keyof TabRoutes } | undefined;
  Settings: undefined;
  Focus: undefined;
  /** Today or tomorrow. */
  Plan: { day: Day };
  GoalDetail: { goalId: string };
  HabitDetail: { habitId: string };
  Capture: CaptureOrigin;
  /** Without an id it opens the draft that capture handed over. */
  TaskEditor: { taskId?: string; day?: string };
  /** `day` picks the occurrence of a recurring block; `start` (epoch ms) prefills a new one. */
  BlockEditor: { blockId?: string; day?: string; start?: number; taskId?: string; capture?: CaptureOrigin };
  GoalEditor: { goalId?: string };
  /** With `capture`, this and the block editor start from the sheet's draft. */
  HabitEditor: { habitId?: string; capture?: CaptureOrigin };
};

declare global {
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type -- React Navigation's way to type useNavigation
    interface RootParamList extends StackRoutes {}
  }
}

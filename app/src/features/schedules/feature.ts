import type { Timing } from '@pots/contract';
import type { Feature } from '../feature.ts';
import { ScheduleMoveScreen } from './schedule-move-screen.tsx';
import { ScheduleResultScreen } from './schedule-result-screen.tsx';
import { ScheduleScreen } from './schedule-screen.tsx';
import { SchedulesScreen } from './schedules-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Schedules: undefined;
    Schedule: { scheduleId: string };
    /** What to start a new one with, or the one to change. */
    ScheduleMove: {
      potId?: string;
      toPotId?: string;
      amountCents?: number;
      timing?: Timing;
      scheduleId?: string;
    };
    ScheduleResult: { scheduleId: string; isChange: boolean };
  }
}

export const schedules = {
  texts: { schedules: texts },
  accountScreens: {
    Schedules: { component: SchedulesScreen },
    Schedule: { component: ScheduleScreen },
    ScheduleMove: { component: ScheduleMoveScreen, slidesUp: true, notForClosedAccounts: true },
    ScheduleResult: { component: ScheduleResultScreen },
  },
} satisfies Feature;

import type { Feature } from '../../bank/feature.ts';
import { RUN_SCHEDULES } from './operations/schedule.ts';
import {
  changeScheduledMove,
  changeScheduledTransfer,
  resumeScheduledMove,
  resumeScheduledTransfer,
  scheduleMove,
  scheduleTransfer,
} from './plans.ts';
import { runDueSchedules } from './run-schedules.ts';
import {
  getSchedule,
  listSchedules,
  pauseSchedule,
  setSchedulePot,
  skipSchedule,
  stopSchedule,
} from './schedules.ts';

export const schedulesFeature = {
  handlers: {
    listSchedules,
    getSchedule,
    scheduleTransfer,
    changeScheduledTransfer,
    resumeScheduledTransfer,
    scheduleMove,
    changeScheduledMove,
    resumeScheduledMove,
    setSchedulePot,
    skipSchedule,
    pauseSchedule,
    stopSchedule,
  },
  tasks: { [RUN_SCHEDULES]: runDueSchedules },
} satisfies Feature;

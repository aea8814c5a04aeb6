export { isYieldDue, mapWithYields, MAX_TASK_MS, yieldToEventLoop } from '@uptime/core/event-loop';

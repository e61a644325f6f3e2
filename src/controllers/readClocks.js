import { tryDeviceCall } from './tryDeviceCall';

/** Returns a reading for advanceAnchor. */
export const readClocks = ({ clock, errorLog, uptime }) => ({
  wallTime: clock.getCurrentTime(),
  uptime: tryDeviceCall(errorLog, 'uptime.getUptime', uptime.getUptime),
});

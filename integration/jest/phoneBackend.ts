export { sendDueReminders } from '@household/server/features/notifications/reminderJob';
export {
  ApiUser,
  createHousehold,
  signIn,
} from '@household/server/testing/apiUser';
export { openFaultyLink } from '@household/server/testing/faultyLink';
export { createFullHousehold } from '@household/server/testing/fullHousehold';
export { startSampleServer } from '@household/server/testing/sampleServer';
export { startTestServer } from '@household/server/testing/testServer';

import {
  arrived,
  startRun,
} from '../../packages/server/src/testing/deliveries';

export const records = async firm => ({
  'delivery-runs': await startRun(firm, await arrived(firm, 2)),
});

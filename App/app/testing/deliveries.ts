export * from '../../../packages/server/src/testing/deliveries';

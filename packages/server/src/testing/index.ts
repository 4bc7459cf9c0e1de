export * from './billing';
export * from './client';
export * from './firm';
export * from './journeys';
export * from './scopes';
export * from './server';
export * from './shipment-states';
export * from './sign-in';

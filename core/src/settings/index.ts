export * from './branding';
export * from './emailTemplate';
export * from './literature';
export * from './users';
export * from './pastedPeople';

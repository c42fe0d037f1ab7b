export * from './attendee';
export * from './autofill';
export * from './keys';
export * from './listImport';
export * from './matchAttendee';
export * from './rows';

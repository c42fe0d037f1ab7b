export * from './contact';
export * from './email';
export * from './emailTypo';
export * from './foldText';
export * from './limits';
export * from './phone';
export * from './phoneLayout';
export * from './searchText';

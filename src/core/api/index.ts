export * from './communal';
export * from './errors';
export * from './guidance';
export * from './limits';
export * from './operator';
export * from './password';
export * from './paths';
export * from './sync';

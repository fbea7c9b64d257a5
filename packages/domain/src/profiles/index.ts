export * from './answer-schema';
export * from './choices';
export * from './field-kinds';
export * from './profile';
export * from './profile-fields';
export * from './profile-schema';
export * from './profile-values';
export * from './question-rules';

export * from '../bounds.js';

export * from './themed-styles';
export * from './tokens';
export * from './type-scale';
export { roomForText, useTextScale } from '@/platform/text-size';
export * from './use-is-desk';

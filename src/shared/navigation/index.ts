export { useOpenScreen } from './useOpenScreen';

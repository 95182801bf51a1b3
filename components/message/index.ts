export { DealerMessageScreen } from './DealerMessageScreen';

export { FollowUpScreen } from './FollowUpScreen';
export { UndecidedScreen } from './UndecidedScreen';

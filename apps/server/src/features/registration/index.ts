export { register, registerWithin, settleWaitlist, unregister, withdrawFromAll } from './registration';

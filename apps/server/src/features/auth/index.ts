export {moveToAddress} from './addresses';
export {authData} from './data';
export {LOCK_MS, lockAddress, lockedRefusal, resetSignIn} from './lock';
export {createAccount} from './register';
export {authRoutes} from './routes';
export {dropSessions, endAllSessions, startSession} from './sessions';

export {writeBackup} from './backup';
export {restoreBackup, type RestoreTarget} from './restore';
export {finishRestore} from './unfinished';

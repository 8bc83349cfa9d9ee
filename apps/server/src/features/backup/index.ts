export {writeBackup} from './backup';
export {saveEndings} from './endings';
export {moveFiles} from './moveFiles';
export {replaceKeys} from './replaceKeys';
export type {Replay} from './replay';
export {isRestoreUnfinished, restoreBackup, type RestoreTarget} from './restore';
export {finishRestore} from './unfinished';

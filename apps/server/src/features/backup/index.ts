export {writeBackup} from './backup';
export {compactRecord, saveEndings} from './endings';
export {moveFiles} from './moveFiles';
export {replaceKeys} from './replaceKeys';
export type {Replay} from './replay';
export {isBeingRestored, isRestoreUnfinished, restoreBackup} from './restore';
export {finishRestore} from './unfinished';

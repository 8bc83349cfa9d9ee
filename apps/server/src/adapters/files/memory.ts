import type {FileStore} from '../../ports/fileStore';

export const memoryFileStore = (files = new Map<string, Buffer>()): FileStore => ({
  write: async (key, content) => void files.set(key, content),
  read: async key => files.get(key),
  remove: async key => void files.delete(key),
  async *list() {
    yield* [...files.keys()];
  },
});

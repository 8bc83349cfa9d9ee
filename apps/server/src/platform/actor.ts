import type {Caller} from '../http/caller';

/** Who makes a change: a caller of the API, someone at the command line, or the server by itself. */
export type Actor = Pick<Caller, 'kind' | 'id' | 'institutionId'> | {kind: 'command' | 'server'; id?: undefined; institutionId?: undefined};

export const COMMAND_LINE: Actor = {kind: 'command'};
export const SERVER: Actor = {kind: 'server'};

/** A caller acts in one institution. The command line and the server act in all of them. */
export const mayActIn = (actor: Actor, institutionId: string): boolean => (actor.institutionId ?? institutionId) === institutionId;

import type {SettingsRoute} from './routes';

export type OperatorRoutes = SettingsRoute & {Scanner: undefined; Shift: undefined; Posts: undefined; Lookup: undefined; Gates: {zone: string}};

import {askModel} from '../platform/models';
import type {Services} from '../ports/services';

export const admitPicture = (services: Services, file: Buffer): Promise<Buffer> => askModel(services, services.intake.admit(file));

export const admitFrame = (services: Services, file: Buffer): Promise<Buffer> => askModel(services, services.intake.admitFrame(file));

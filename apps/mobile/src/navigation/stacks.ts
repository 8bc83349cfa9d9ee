/** Each role's screens are a separate download, so a student does not wait for the scanner or the reviewer's desk. */
import type {Role} from '@badge/contract';
import {loadDeskStrings} from '../localization/i18n';
import type {Download} from './useDownloaded';

const holderStack: Download = async () => (await import('./HolderStack')).HolderStack;

const withDeskStrings = async <Module>(module: Promise<Module>): Promise<Module> => (await Promise.all([module, loadDeskStrings()]))[0];

export const ROLE_STACKS: Record<Role, Download> = {
  student: holderStack,
  staff: holderStack,
  operator: async () => (await import('./OperatorStack')).OperatorStack,
  reviewer: async () => (await withDeskStrings(import('./ReviewerStack'))).ReviewerStack,
  admin: async () => (await withDeskStrings(import('./AdminStack'))).AdminStack,
};

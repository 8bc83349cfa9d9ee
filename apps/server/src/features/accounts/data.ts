import {searchTerms, users} from '../../database/schema';
import {nothingToErase, type FeatureData} from '../../platform/featureData';
import {describeUser} from './users';

export const accountsData: FeatureData = {
  tables: [users, searchTerms],
  async exportHolder(services, {id, email, role, language, name, kycStatus, reminderLeadMinutes, createdAt}) {
    const {institution} = await describeUser(services, id);
    return {account: {id, email, role, language, name, kycStatus, reminderLeadMinutes, institution: institution.name, createdAt}};
  },
  // The user's own row goes last of all, with `removeUserRow`.
  eraseHolder: nothingToErase,
};

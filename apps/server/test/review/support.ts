import {eq} from 'drizzle-orm';
import {auditLog} from '../../src/database/schema';
import {addUser} from '../../src/features/admin/users';
import {COMMAND_LINE} from '../../src/platform/actor';
import {useVerificationServer, type Applicant} from '../verification/applicants';

export const TYPED = {idNumber: 'zz777001', surname: 'TAJRIBI', givenNames: 'OMAR', birthDate: '1999', idExpiry: '2030-01-01'};

/** A stand-in server, with what a reviewer's tests do again and again. */
export const useDesk = () => {
  const campus = useVerificationServer();
  const logOf = ({id}: {id: string}) => campus.server.services.db.select().from(auditLog).where(eq(auditLog.holderId, id)).orderBy(auditLog.id);
  return {
    campus,
    logOf,
    actionsOn: async (holder: {id: string}) => (await logOf(holder)).map(({action}) => action),
    approve: ({id}: Applicant, body?: object) => campus.reviewer.post(`/review/cases/${id}/approve`, body),
    open: async ({id}: Applicant, reviewer = campus.reviewer) => (await reviewer.post(`/review/cases/${id}/open`)).body,
    async inReview(names = {}, registration = {}) {
      const holder = await campus.applicant(registration);
      await holder.add('portrait');
      await holder.verify({surname: 'EL FICTIF', ...names});
      return holder;
    },
    async colleague(email: string) {
      await addUser(campus.server.services, COMMAND_LINE, {email, institution: 'DEMO', role: 'reviewer'});
      return campus.server.signIn(email);
    },
  };
};

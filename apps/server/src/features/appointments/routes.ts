import {appointmentApi} from '@badge/contract';
import type {Routes} from '../../http/router';
import {inTransaction} from '../../platform/transaction';
import {changeAppointment, createAppointment} from './changes';
import {findAppointment, listAppointments} from './list';

export const appointmentRoutes: Routes = (router, services) => {
  router.answer(appointmentApi.list, ({caller, query}) => listAppointments(services, caller, query));
  router.answer(appointmentApi.appointment, ({caller, params}) => findAppointment(services, caller, params.id));
  router.answer(appointmentApi.create, ({caller, body}) => inTransaction(services, tx => createAppointment(tx, caller, body)));
  router.answer(appointmentApi.update, ({caller, params, body}) => inTransaction(services, tx => changeAppointment(tx, caller, params.id, body)));
};

import {endpoint, typedText} from '@badge/contract';
import * as z from 'zod';
import {addGate, setZone} from '../features/admin';
import type {Routes} from '../http/router';
import {COMMAND_LINE} from '../platform/actor';

const text = typedText(200);

const standInGateEndpoint = endpoint({
  method: 'POST',
  path: '/stand-in/gates',
  summary: "Add a gate to the stand-in's DEMO institution, and set the rule of its zone",
  access: 'public',
  body: z.object({name: text, zone: text.optional(), allow: z.array(text).optional(), perDay: z.int().min(1).max(999).optional()}),
  reply: z.object({key: z.string()}),
});

/** The stand-in lives in memory, where `gate add` cannot reach it. */
export const standInGateRoutes: Routes = (router, services) =>
  router.answer(standInGateEndpoint, async ({body: {name, zone, ...rule}}) => {
    if (zone) await setZone(services, COMMAND_LINE, {institution: 'DEMO', name: zone, ...rule});
    return {key: await addGate(services, COMMAND_LINE, {institution: 'DEMO', name, zone})};
  });

import * as z from 'zod';
import {secretValue} from '../storage/values';

/** Given by the server at a sign-in, and kept through a sign-out. With it, a stranger's wrong codes do not lock this phone out. */
export const storedPhoneKey = secretValue('phone', z.string());

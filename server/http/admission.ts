import { headers } from '@household/core/models/sync';
import {
  notAMember,
  requireRole,
} from '@household/core/rules/household/members';
import type { FastifyRequest } from 'fastify';
import type { Caller } from './sessions';
import type { HouseholdReader } from '../records/householdWriter';
import type { Access } from './route';

/** The membership check. Every route that touches a household gets it from here, or not at all. */
export async function admit<Household extends HouseholdReader>(
  access: Access,
  { userId, householdId }: Caller,
  request: FastifyRequest,
  open: (householdId: string) => Promise<Household>,
): Promise<Household | null> {
  if (access === 'user') return null;
  const meantFor = request.headers[headers.householdId] ?? householdId;
  const household =
    householdId && meantFor === householdId ? await open(householdId) : null;
  if (!household) throw notAMember();
  requireRole(household.members, userId, access);
  return household;
}

import { headers } from '@household/core/models/sync';
import {
  notAMember,
  requireRole,
} from '@household/core/rules/household/members';
import type { FastifyRequest } from 'fastify';
import type { Caller } from './sessions';
import type { HouseholdReader } from '../records/householdWriter';
import type { Access } from './route';

/**
 * Checks that the caller has the route's role in their household, and returns that household. Routes
 * get their household only from here, so none can skip the check.
 */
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

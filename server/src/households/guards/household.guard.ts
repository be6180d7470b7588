import {
  Injectable,
  type CanActivate,
  type ExecutionContext,
} from '@nestjs/common';
import { Reflector } from '@nestjs/core';
import type { Request } from 'express';
import { z } from 'zod';
import { uuidSchema } from '../../../../shared/fields';
import { getCaller, type Caller } from '../../auth/caller';
import { ApiException } from '../../common/api.exception';
import { ZodPipe } from '../../common/zod.pipe';
import { createNonMemberException } from '../membership';

export const ACCESS_LEVEL_KEY = 'householdAccessLevel';

/** `ownerOrSelf` also authorizes the member whom the `userId` path parameter names. */
export type AccessLevel = 'member' | 'ownerOrSelf' | 'owner';

const householdIdPipe = new ZodPipe(z.object({ householdId: uuidSchema }));

/** Reads the one source that the handler reads, so that a second `householdId` elsewhere has no effect. */
function getRequestedHouseholdId(request: Request): string {
  if ('householdId' in request.params) {
    return householdIdPipe.transform(request.params).householdId;
  }
  const source: unknown =
    request.method === 'POST' ? request.body : request.query;
  return householdIdPipe.transform(source).householdId;
}

function hasAccessLevel(
  caller: Caller,
  accessLevel: AccessLevel,
  request: Request,
): boolean {
  switch (accessLevel) {
    case 'member':
      return true;
    case 'ownerOrSelf':
      return caller.role === 'owner' || caller.userId === request.params.userId;
    case 'owner':
      return caller.role === 'owner';
  }
}

/** Checks membership and role. Apply it with `@HouseholdAccess()`. */
@Injectable()
export class HouseholdGuard implements CanActivate {
  constructor(private readonly reflector: Reflector) {}

  canActivate(context: ExecutionContext): boolean {
    const request = context.switchToHttp().getRequest<Request>();
    const caller = getCaller(context);
    const householdId = getRequestedHouseholdId(request);
    if (caller.householdId !== householdId) {
      throw createNonMemberException(householdId);
    }

    const accessLevel = this.reflector.getAllAndOverride<AccessLevel>(
      ACCESS_LEVEL_KEY,
      [context.getHandler(), context.getClass()],
    );
    if (!hasAccessLevel(caller, accessLevel, request)) {
      throw new ApiException(
        'owner_required',
        `The caller is not the owner of household ${householdId}`,
      );
    }
    return true;
  }
}

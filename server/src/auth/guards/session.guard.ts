import {
  Injectable,
  type CanActivate,
  type ExecutionContext,
} from '@nestjs/common';
import { Reflector } from '@nestjs/core';
import { ApiException } from '../../common/api.exception';
import { hashSecret } from '../../common/tokens';
import type { ApiRequest } from '../caller';
import { IS_PUBLIC_KEY } from '../decorators/public.decorator';
import { SessionsService } from '../sessions.service';

/** Requires a bearer token on every route that is not marked `@Public()`. */
@Injectable()
export class SessionGuard implements CanActivate {
  constructor(
    private readonly reflector: Reflector,
    private readonly sessionsService: SessionsService,
  ) {}

  async canActivate(context: ExecutionContext): Promise<boolean> {
    const isPublic = this.reflector.getAllAndOverride<boolean | undefined>(
      IS_PUBLIC_KEY,
      [context.getHandler(), context.getClass()],
    );
    if (isPublic) {
      return true;
    }

    const request = context.switchToHttp().getRequest<ApiRequest>();
    const token = request.headers.authorization?.match(/^Bearer (\S+)$/i)?.[1];
    if (!token) {
      throw new ApiException('unauthorized', 'Bearer token is missing');
    }
    request.caller = await this.sessionsService.authenticateCaller(
      hashSecret(token),
    );
    return true;
  }
}

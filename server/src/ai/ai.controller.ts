import {
  Body,
  Controller,
  HttpCode,
  HttpStatus,
  Post,
  UseGuards,
} from '@nestjs/common';
import { minutes, Throttle } from '@nestjs/throttler';
import {
  parseRequestSchema,
  recipesRequestSchema,
  type ParseReply,
  type ParseRequest,
  type RecipesReply,
  type RecipesRequest,
} from '../../../shared/api/ai';
import { DisconnectSignal } from '../common/disconnect-signal.decorator';
import { ZodPipe } from '../common/zod.pipe';
import { ProGuard } from '../entitlements/guards/pro.guard';
import { ChatCompletionsService } from './chat-completions.service';
import { buildParsePrompt, buildRecipesPrompt } from './prompts';
import { convertSpokenDrafts } from './spoken-drafts';

/** Applies to each user on each route. */
export const AI_RATE_LIMIT = { limit: 30, ttl: minutes(15) };

@Controller('ai')
@UseGuards(ProGuard)
@Throttle({ default: AI_RATE_LIMIT })
export class AiController {
  constructor(
    private readonly chatCompletionsService: ChatCompletionsService,
  ) {}

  @Post('recipes')
  @HttpCode(HttpStatus.OK)
  suggestRecipes(
    @Body(new ZodPipe(recipesRequestSchema)) body: RecipesRequest,
    @DisconnectSignal() signal: AbortSignal,
  ): Promise<RecipesReply> {
    return this.chatCompletionsService.completePrompt(
      buildRecipesPrompt(body),
      signal,
    );
  }

  @Post('parse')
  @HttpCode(HttpStatus.OK)
  async parseTranscript(
    @Body(new ZodPipe(parseRequestSchema)) body: ParseRequest,
    @DisconnectSignal() signal: AbortSignal,
  ): Promise<ParseReply> {
    const spokenDrafts = await this.chatCompletionsService.completePrompt(
      buildParsePrompt(body),
      signal,
    );
    return convertSpokenDrafts(spokenDrafts, body.locale);
  }
}

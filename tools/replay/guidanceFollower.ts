import { Guide, type GuidanceEffect } from '@/domain/guidance/guide';
import { languageFor, LANGUAGES, type Language } from '@/domain/guidance/language/languages';
import { wordPrompt } from '@/domain/guidance/prompts/sentences';
import type { RouteState } from '@/domain/guidance/route/route';
import { parseRouteReply } from '@/domain/guidance/route/routeReply';
import { MAX_REPLY_MB, RoutingFault } from '@/domain/guidance/routingProvider';
import type { Settings } from '@/domain/settings/settings';

import type { Follower, LineEvent } from './follower';
import { readText } from './readText';

function checkReplySize(file: string, bytes: number): void {
  if (bytes > MAX_REPLY_MB * 2 ** 20) throw new Error(`${file}: larger than ${MAX_REPLY_MB} MB`);
}

function readRoute(file: string): RouteState {
  try {
    return parseRouteReply(readText(file, checkReplySize), file);
  } catch (error) {
    throw error instanceof RoutingFault ? new Error(`${file}: ${error.message}. ${error.detail}`) : error;
  }
}

export function readLanguage(typed: string): Language {
  const language = languageFor(typed);
  if (!language) throw new Error(`--language takes ${LANGUAGES.join(', ')}; not "${typed}"`);
  return language;
}

/** There is no server, so a reroute fails, and the route stays. */
export function followGuidance(replyFile: string, { unit, language }: Settings): Follower {
  const wording = { unit, language: readLanguage(language ?? 'en') };
  const guide = new Guide(readRoute(replyFile));

  function eventsOf(effect: GuidanceEffect): LineEvent[] {
    if (effect.type === 'prompt') return [{ type: 'prompt', text: wordPrompt(effect.sentences, wording) }];
    if (effect.type === 'reroute') return [effect, ...guide.rerouteFailed().flatMap(eventsOf)];
    return effect.type === 'arrive' ? [effect] : [];
  }

  return {
    follow(frame) {
      const events = guide.follow(frame).flatMap(eventsOf);
      return { alongM: guide.alongM, limitKmh: guide.limitKmh, events };
    },
  };
}

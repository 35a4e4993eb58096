import { Guide } from '@/domain/guidance/guide';
import type { RouteState } from '@/domain/guidance/route/route';
import { parseRouteReply } from '@/domain/guidance/route/routeReply';
import { MAX_REPLY_MB, RoutingFault } from '@/domain/guidance/routingProvider';
import type { Settings } from '@/domain/settings/settings';

import type { Follower } from './follower';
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

/** There is no server, so a reroute is only reported, and the route stays. */
export function followGuidance(replyFile: string, { unit }: Settings): Follower {
  const guide = new Guide(readRoute(replyFile));
  return {
    follow(frame) {
      const events = [...guide.follow(frame, unit)];
      return { alongM: guide.alongM, events };
    },
  };
}

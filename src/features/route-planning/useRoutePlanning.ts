import { useEffect, useEffectEvent, useState } from 'react';

import { unavoidedNote } from '@/domain/guidance/route/avoiding';
import { withoutStop, type Avoidable, type Journey, type Place } from '@/domain/guidance/routingProvider';
import { underOwnName } from '@/domain/guidance/search/savedPlaces';
import { useIsGuiding } from '@/features/guidance/useGuidance';
import { useShowDashboard } from '@/hooks/useScreens';
import { beginGuidance, onStopReached } from '@/runtime/guidance/guidance';
import {
  bringUpToDate,
  planChoices,
  planRoute,
  rememberAvoided,
  type Plan,
} from '@/runtime/guidance/planning';
import { currentFix, fixAgeS } from '@/runtime/guidance/position';
import { resumeJourney } from '@/runtime/guidance/resume';
import { showToast } from '@/runtime/toast';
import { abilities } from '@/services/routing/abilities';

import { oldFixNote } from './routeText';
import { usePlaces } from './usePlaces';
import { useRequest, type RequestState } from './useRequest';
import { useOffline } from './useServers';

export interface Choices {
  plans: Plan[];
  /** Set where they start from a fix that is too old to trust. */
  note: string | null;
}

export interface RoutePlanning {
  /** What is being planned; null while a place is being picked. */
  journey: Journey | null;
  choices: RequestState<Choices>;
  isStarting: boolean;
  preview: (journey: Journey) => void;
  startAtOnce: (journey: Journey) => void;
  start: (plan: Plan) => void;
  toggleAvoided: (journey: Journey, road: Avoidable) => void;
  cancel: () => void;
}

export function useRoutePlanning(): RoutePlanning {
  const showDashboard = useShowDashboard();
  const { saved } = usePlaces();
  const isOffline = useOffline();
  const isGuiding = useIsGuiding();
  const [journey, setJourney] = useState<Journey | null>(null);
  const choices = useRequest<Choices>();
  const starting = useRequest<Plan>();

  const named = ({ to, stops, avoid }: Journey): Journey => ({
    to: underOwnName(saved, to),
    stops: stops.map((stop) => underOwnName(saved, stop)),
    avoid,
  });

  function begin(plan: Plan): void {
    beginGuidance({ ...plan, ...named(plan) });
    showDashboard();
  }

  function ask(
    wanted: Journey,
    find: (signal: AbortSignal) => Promise<Plan[]>,
    onDone?: (found: Choices) => void,
  ): void {
    starting.cancel();
    setJourney(wanted);
    choices.run(
      async (signal) => ({
        note: oldFixNote(fixAgeS(), currentFix() !== null),
        plans: await find(signal),
      }),
      onDone,
    );
  }

  const preview = (wanted: Journey): void => ask(wanted, (signal) => planChoices(wanted, signal));

  // Guidance goes on behind the summary, whose Start must not lead back to a stop.
  const dropStop = useEffectEvent((stop: Place) => {
    if (journey?.stops.includes(stop)) preview(withoutStop(journey, stop));
  });
  useEffect(() => onStopReached((stop) => dropStop(stop)), []);

  function startAtOnce(wanted: Journey): void {
    // The driver waits for the connection with the speed in view. A route under way is never given up for that.
    if (isOffline && !isGuiding) {
      resumeJourney(named(wanted));
      return showDashboard();
    }
    ask(
      wanted,
      async (signal) => [await planRoute(wanted.to, signal, wanted)],
      ({ plans: [plan], note }) => {
        if (!plan) return;
        begin(plan);
        // There was no summary to say these.
        const notes = [note, unavoidedNote(plan)].filter(Boolean);
        if (notes.length > 0) showToast(notes.join(' '));
      },
    );
  }

  function toggleAvoided(current: Journey, road: Avoidable): void {
    const others = current.avoid.filter((other) => other !== road);
    const avoid = current.avoid.includes(road) ? others : [...others, road].slice(-abilities.maxAvoided);
    rememberAvoided(avoid);
    preview({ ...current, avoid });
  }

  function cancel(): void {
    starting.cancel();
    choices.cancel();
    setJourney(null);
  }

  return {
    journey,
    choices: choices.request,
    isStarting: starting.request.status === 'loading',
    preview,
    startAtOnce,
    start: (plan) => starting.run((signal) => bringUpToDate(plan, signal), begin),
    toggleAvoided,
    cancel,
  };
}

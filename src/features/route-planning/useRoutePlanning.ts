import { useState } from 'react';

import type { Avoidable, Journey } from '@/domain/guidance/routingProvider';
import { underOwnName } from '@/domain/guidance/search/savedPlaces';
import { useShowDashboard } from '@/hooks/useScreens';
import { beginGuidance } from '@/runtime/guidance/guidance';
import {
  bringUpToDate,
  planChoices,
  planRoute,
  rememberAvoided,
  type Plan,
} from '@/runtime/guidance/planning';
import { fixAgeS, lastFix } from '@/runtime/guidance/position';
import { showToast } from '@/runtime/toast';
import { abilities } from '@/services/routing/abilities';

import { oldFixNote, unavoidedNote } from './routeText';
import { usePlaces } from './usePlaces';
import { useRequest, type RequestState } from './useRequest';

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
        note: oldFixNote(fixAgeS(), lastFix()?.speedMps === 0),
        plans: await find(signal),
      }),
      onDone,
    );
  }

  const preview = (wanted: Journey): void => ask(wanted, (signal) => planChoices(named(wanted), signal));

  function startAtOnce(wanted: Journey): void {
    const { to, ...options } = named(wanted);
    ask(
      wanted,
      async (signal) => [await planRoute(to, signal, options)],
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

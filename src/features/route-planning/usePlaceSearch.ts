import { useEffect, useRef, useState } from 'react';

import type { Place } from '@/domain/guidance/routingProvider';
import { searchPlaces } from '@/runtime/guidance/planning';

import { useRequest, type RequestState } from './useRequest';

const TYPING_PAUSE_MS = 500;
const LETTERS_TO_SUGGEST = 3;

interface PlaceSearch {
  query: string;
  results: RequestState<Place[]>;
  type: (text: string) => void;
  submit: () => void;
}

/** Searches when typing pauses, and at once when the query is submitted. */
export function usePlaceSearch(): PlaceSearch {
  const [query, setQuery] = useState('');
  const { request, run, cancel } = useRequest<Place[]>();
  const pause = useRef<ReturnType<typeof setTimeout>>(undefined);
  useEffect(() => () => clearTimeout(pause.current), []);

  function search(text: string): void {
    clearTimeout(pause.current);
    const words = text.trim().replace(/\s+/g, ' ');
    if (words !== '') run((signal) => searchPlaces(words, signal));
  }

  function type(text: string): void {
    setQuery(text);
    clearTimeout(pause.current);
    if (text.trim().length < LETTERS_TO_SUGGEST) cancel();
    else pause.current = setTimeout(() => search(text), TYPING_PAUSE_MS);
  }

  return { query, results: request, type, submit: () => search(query) };
}

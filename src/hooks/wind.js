import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useLayoutEffect, useRef, useState } from 'react';
import { useClearingProblem, useNotify } from '../context/notices';
import { readSpeed, speedText, withLevel, withSpeed } from '../domain/wind';
import { announce } from '../platform/screenReader';
import { readWindSpeed } from '../services/weather';
import { useSettings } from './settings';

/**
 * The wind as it is being edited. The stored speed is converted only when its field is typed in, so
 * opening it in other units changes nothing. `wind` is not to be saved while there is a `problem`.
 */
export function useWindDraft(initial, onChange = () => {}) {
  const { units } = useSettings();
  // `chosen` is the wind without the typing. The 25 on the way to a refused 250 must not outlive it.
  const [draft, setDraft] = useState({ chosen: initial, wind: initial, text: speedText(initial.windSpeedKmh, units) });
  const { chosen, wind } = draft;

  function change(next) {
    setDraft(next);
    onChange(next.wind);
  }

  return {
    ...draft,
    units,
    chooseLevel(level) {
      const next = withLevel(wind, level);
      // Typing that was refused gives way to the speed that stands, if one does.
      const text = draft.problem || next.windSpeedKmh === null ? speedText(next.windSpeedKmh, units) : draft.text;
      change({ chosen: next, wind: next, text });
    },
    chooseDirection: (windDirection) => change({
      ...draft, chosen: { ...chosen, windDirection }, wind: { ...wind, windDirection },
    }),
    typeSpeed(text) {
      const { kmh, problem } = readSpeed(text, units);
      change({ chosen, wind: problem ? chosen : withSpeed(chosen, kmh), text, problem });
    },
    fillSpeed(kmh) {
      const next = withSpeed(wind, kmh, 'weather');
      change({ chosen: next, wind: next, text: speedText(kmh, units) });
    },
  };
}

/**
 * Fill from weather for a draft from `useWindDraft`. Edit through the `draft` that this gives back.
 * An answer on its way is dropped, and so is its failure, once a level or a speed is entered, the
 * screen is left, or `cancel` is called.
 */
export function useWeatherFill(draft) {
  const notify = useNotify();
  const clearingProblem = useClearingProblem();
  const awaited = useRef(null);
  const [busy, setBusy] = useState(false);

  // The answer goes into the draft as it is by then, which may have a new direction.
  const latest = useRef(draft);
  useLayoutEffect(() => { latest.current = draft; });

  const cancel = useCallback(() => {
    awaited.current = null;
    setBusy(false);
  }, []);
  useFocusEffect(useCallback(() => cancel, [cancel]));

  function fill() {
    if (awaited.current) return;
    const request = clearingProblem(readWindSpeed);
    const unlessDropped = (handle) => (outcome) => {
      if (awaited.current !== request) return;
      cancel();
      handle(outcome);
    };
    awaited.current = request;
    setBusy(true);
    request.then(unlessDropped((kmh) => {
      latest.current.fillSpeed(kmh);
      announce('Wind filled from weather');
    }), unlessDropped((refusal) => notify(refusal.message, 'problem')));
  }

  const overruling = (edit) => (value) => {
    cancel();
    edit(value);
  };

  return {
    busy,
    fill,
    cancel,
    draft: { ...draft, chooseLevel: overruling(draft.chooseLevel), typeSpeed: overruling(draft.typeSpeed) },
  };
}

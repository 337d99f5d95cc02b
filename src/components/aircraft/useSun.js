// Where the sun stands for the observer. It moves a quarter of a degree a minute.
import { useMemo } from "react";
import { MINUTE_MS } from "../../config.js";
import { useSky } from "../../hooks/useSky.js";
import { sunAt } from "../../sky/light.js";

const minuteOf = ({ time }) => Math.floor(time / MINUTE_MS);
const observerOf = ({ observer }) => observer;

const useSunIn = (minute, observer) =>
  useMemo(() => observer && sunAt(minute * MINUTE_MS, observer), [minute, observer]);

/** `{ bearingDeg, elevationDeg }`, the same object for a minute. Null without a location. */
export const useSun = () => useSunIn(useSky(minuteOf), useSky(observerOf));

/** The same, for a view that draws a snapshot in its own time. */
export const useSunOf = (sky) => useSunIn(minuteOf(sky), observerOf(sky));

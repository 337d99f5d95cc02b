// The Board: one ink card of mono cells, as at an airport. It lists the sky, or one airport's arrivals.
import { useMemo, useState } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { namesOf } from "../../aircraftNames.js";
import { useInTurn } from "../../hooks/useInTurn.js";
import { PaletteContext, useIsLargeText, useTextScale } from "../../hooks/usePalette.js";
import { darkPalette, spacing, TOUCH_TARGET_PT } from "../../theme.js";
import { NextPassCard } from "../aircraft/NextPassCard.js";
import { leadingPass } from "../aircraft/passOrder.js";

import { ChipGroup, FilterChip } from "../kit/Choices.js";
import { ARRIVALS, IN_RANGE, layOutBoard, sortBoard } from "./boardColumns.js";
import { BlankRow, BoardFoot, BoardHead, BoardRow } from "./BoardLines.js";
import { filterFor } from "./skyFilters.js";
import { cardItem, SteadyList } from "./SteadyList.js";

const SOONEST_FIRST = { key: "eta", isReversed: false };
const KEY_TO_ROWS = "Grey: passed, low on the horizon or on the ground. ~\u00a0marks an estimate.";

const BLANK_ROW = (
  <PaletteContext value={darkPalette}>
    <BlankRow />
  </PaletteContext>
);

const BLANK_CARD = <View style={{ height: TOUCH_TARGET_PT }} />;

const placeholderOf = (kind) => (kind === "row" || kind === "head" ? BLANK_ROW : BLANK_CARD);

const codeOf = ({ iata, icao }) => iata ?? icao;

/** The chosen airport stays on offer through a lull, so that it can be switched off. */
function airportCodes({ arrivals, runwaysInUse }, chosen) {
  const codes = [...runwaysInUse, ...arrivals].map(({ airport }) => codeOf(airport));
  return [...new Set(chosen ? [...codes, chosen] : codes)].sort();
}

function AirportChips({ codes, chosen, onChoose }) {
  return (
    <ChipGroup style={styles.chips}>
      {codes.map((code) => (
        <FilterChip
          key={code}
          label={`Arrivals at ${code}`}
          isOn={code === chosen}
          onPress={() => onChoose(code === chosen ? null : code)}
        />
      ))}
    </ChipGroup>
  );
}

function arrivalsNote({ runwaysInUse }, code, rowCount) {
  const runways = runwaysInUse
    .filter(({ airport }) => codeOf(airport) === code)
    .map(({ runway }) => runway);
  return [
    rowCount === 0
      ? `No arrival at ${code} to show just now.`
      : "ETA is the time to the runway's threshold.",
    runways.length > 0 && `In use: ${runways.join(", ")}.`,
  ]
    .filter(Boolean)
    .join(" ");
}

export function SkyBoard(props) {
  const { sky, sun, aircraft, filters, units, leadsWithRegistration, selectedHex } = props;
  const { cautions, notice, onOpen } = props;
  const [airport, setAirport] = useState(null);
  const [sort, setSort] = useState(SOONEST_FIRST);

  // A list's first layout cannot be paused, so the rows' code and styles are loaded a turn ahead.
  const isReady = useInTurn(true, { first: false });
  const isLargeText = useIsLargeText();
  const mode = airport ? ARRIVALS : IN_RANGE;
  const widthPt = useWindowDimensions().width / useTextScale();
  const slots = useMemo(() => layOutBoard(mode, widthPt), [mode, widthPt]);
  const nextPass = leadingPass(sky);

  function chooseAirport(code) {
    setAirport(code);
    setSort(SOONEST_FIRST);
  }

  function rowOf(one, arrival) {
    const { name, otherName } = namesOf(one, leadsWithRegistration);
    return {
      key: one.hex,
      kind: "row",
      aircraft: one,
      name,
      otherName,
      pass: sky.passByHex.get(one.hex),
      arrival,
    };
  }
  const isKept = filterFor(filters);
  const unsorted = airport
    ? sky.arrivals
        .filter((arrival) => codeOf(arrival.airport) === airport && isKept(arrival.aircraft))
        .map((arrival) => rowOf(arrival.aircraft, arrival))
    : aircraft.map((one) => rowOf(one, null));
  const rows = sortBoard(
    unsorted,
    mode.columns.find(({ key }) => key === sort.key),
    sort.isReversed,
  );

  const codes = airportCodes(sky, airport);
  const nextPassCard = (
    <NextPassCard nextPass={nextPass} isFailing={sky.isFailing} units={units} onOpen={onOpen} />
  );
  const items = [
    cautions && cardItem("cautions", cautions),
    sky.lastSuccessAt && cardItem("next", nextPassCard, nextPass?.hex),
    codes.length > 0 &&
      cardItem(
        "airports",
        <AirportChips codes={codes} chosen={airport} onChoose={chooseAirport} />,
        codes,
      ),
    !airport && notice && cardItem("notice", notice),
    ...(airport || rows.length
      ? [{ key: "head", kind: "head" }, ...rows, { key: "foot", kind: "foot" }]
      : []),
  ].filter(Boolean);

  function inkOf(item) {
    if (item.kind === "head")
      return <BoardHead slots={slots} sort={sort} units={units} onSort={setSort} />;
    if (item.kind === "foot")
      return <BoardFoot note={airport ? arrivalsNote(sky, airport, rows.length) : KEY_TO_ROWS} />;
    return (
      <BoardRow
        row={item}
        slots={slots}
        sun={sun}
        units={units}
        isFrozen={sky.isFrozen}
        isSelected={item.key === selectedHex}
        onOpen={onOpen}
      />
    );
  }

  const renderItem = (item) =>
    item.element ? (
      <View style={styles.card}>{item.element}</View>
    ) : (
      <PaletteContext value={darkPalette}>{inkOf(item)}</PaletteContext>
    );

  if (!isReady) return BLANK_ROW;
  return (
    <SteadyList
      testID="sky-board"
      stickyKey={isLargeText ? undefined : "head"}
      placeholderOf={placeholderOf}
      items={items}
      order={`${filters} ${airport} ${sort.key} ${sort.isReversed} ${props.messages.length}`}
      renderItem={renderItem}
    />
  );
}

const styles = StyleSheet.create({
  card: { paddingHorizontal: spacing.tight, paddingVertical: spacing.hair },
  chips: { marginTop: -spacing.hair, marginBottom: -spacing.hair },
});

// The List: the nearest aircraft, what is coming and what has just passed, then all in range.
import { useCallback, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useSettings, useWorld } from "../../hooks/useRuntime.js";
import { spacing } from "../../theme.js";
import {
  comingLines,
  frozenPassOf,
  isAtRunway,
  lastNotablePass,
  leadingAircraft,
  passesBehind,
} from "../aircraft/passOrder.js";
import { SpotActions } from "../aircraft/SpotActions.js";

import { CrashGuard } from "../kit/CrashGuard.js";
import { GroupHeading } from "../kit/Headings.js";
import { LockScreenPanel } from "../lockScreen/LockScreenPanel";
import { AircraftRow, ROW_HEIGHT_PT } from "./AircraftRow.js";
import { ComingCard } from "./ComingCard.js";
import { groupItems } from "./listItems.js";
import { NearestCard, NothingOverheadCard } from "./NearestCard.js";
import { RunwayOffer } from "./RunwayOffer.js";
import { filterFor } from "./skyFilters.js";
import { cardItem, SteadyList } from "./SteadyList.js";

// A message above the cards takes the room of one line, and so does a notch or a shorter screen.
// That keeps three rows on the first screen.
const COMING_LINES = 3;
const ROOMY_FROM_PT = 660;
// The card is one cell of the list, drawn whole. The Board has every pass.
const MOST_COMING_LINES = 12;
// A browser's stand-in for the lock screen waits for a break between groups, after these.
const FIRST_SCREEN_ROWS = 3;
// The cards are drawn first, and the rows beneath them in their turn.
const FIRST_DRAW = { initialDrawBatchSize: 12 };
const BLANK_ROW = <View style={{ height: ROW_HEIGHT_PT }} />;

const placeholderOf = (kind) => (kind === "row" ? BLANK_ROW : undefined);

function Nearest({ aircraft, sky, ...card }) {
  const { engine } = useWorld();
  return (
    <NearestCard
      aircraft={aircraft}
      pass={sky.passByHex.get(aircraft.hex)}
      ahead={sky.isFrozen ? undefined : engine.pathOf(aircraft.hex).ahead}

      isInSession={Boolean(sky.session)}
      isGrey={sky.isFrozen}
      {...card}
    >
      <SpotActions
        aircraft={aircraft}
        pass={frozenPassOf(sky, aircraft.hex)}
        time={sky.time}
        canPoint={!sky.isFrozen}
      />
    </NearestCard>
  );
}

function useOffersRunway(sky) {
  const { atRunway, wasAtRunwayOffered } = useSettings();
  const { isDemo } = useWorld();
  return isAtRunway(sky) && !atRunway && !wasAtRunwayOffered && !isDemo;
}

export function SkyList(props) {
  const { sky, sun, aircraft, filters, selectedHex, cautions, notice } = props;
  const { units, leadsWithRegistration, onOpen } = props;
  const shared = { units, leadsWithRegistration, onOpen };
  const [isComingOpen, setIsComingOpen] = useState(false);
  const toggleComing = useCallback(() => setIsComingOpen((isOpen) => !isOpen), []);
  const offersRunway = useOffersRunway(sky);
  const { time } = sky;
  const lead = leadingAircraft(sky);

  function comingItem() {
    const isKept = filterFor(filters);
    const isShort = props.size?.height < ROOMY_FROM_PT;
    const firstCount = COMING_LINES - Number(Boolean(cautions || offersRunway)) - Number(isShort);
    const count = isComingOpen ? MOST_COMING_LINES : firstCount;
    const { lines, total } = comingLines(sky, { count, isKept, leadHex: lead?.hex });
    const lastPass = lastNotablePass(
      passesBehind(sky).filter((pass) => isKept(pass.aircraft)),
      time,
    );
    if (!sky.lastSuccessAt && !lastPass) return null;
    const element = (
      <ComingCard
        lines={lines}
        moreCount={Math.min(total, MOST_COMING_LINES) - firstCount}
        isOpen={isComingOpen}
        onToggle={toggleComing}
        lastPass={lastPass}
        sun={sun}
        sky={sky}
        {...shared}
      />
    );
    return cardItem("coming", element, `${lines.map((line) => line.aircraft.hex)} ${lastPass?.id}`);
  }

  const isAllLow = !lead && !sky.isFailing && sky.aircraft.length > 0;
  const isFilteredOut = aircraft.length === 0 && sky.aircraft.length > 0;
  const noticeItem = notice && cardItem("notice", notice);
  const rows = groupItems(aircraft, sky);

  if (sky.session) {
    const preview = cardItem("lockScreen", <LockScreenPanel style={styles.lockScreen} />);
    const index = rows.findIndex(({ kind }, at) => kind === "heading" && at > FIRST_SCREEN_ROWS);
    rows.splice(index < 0 ? rows.length : index, 0, preview);
  }
  const items = [
    cautions && cardItem("cautions", cautions),
    offersRunway && cardItem("offer", <RunwayOffer />),
    isFilteredOut && noticeItem,
    lead &&
      cardItem("nearest", <Nearest sun={sun} aircraft={lead} sky={sky} {...shared} />, lead.hex),
    isAllLow && cardItem("allLow", <NothingOverheadCard />),
    comingItem(),
    !isFilteredOut && noticeItem,
    ...rows,
  ].filter(Boolean);

  function renderItem(item) {
    if (item.kind === "heading") {
      return <GroupHeading title={item.title} count={item.count} style={styles.heading} />;
    }
    if (item.kind !== "row") {
      return (
        <View style={styles.card}>
          <CrashGuard what="This card">{item.element}</CrashGuard>
        </View>
      );
    }
    return (
      <AircraftRow
        aircraft={item.aircraft}
        pass={item.pass}
        isGrey={sky.isFrozen}
        isSelected={item.key === selectedHex}
        isSpotted={item.isSpotted}
        {...shared}
      />
    );
  }

  return (
    <SteadyList
      testID="sky-list"
      overrideProps={FIRST_DRAW}
      placeholderOf={placeholderOf}
      items={items}
      order={`${filters} ${isComingOpen} ${offersRunway} ${props.messages.length}`}
      renderItem={renderItem}
    />
  );
}

const styles = StyleSheet.create({
  card: { paddingHorizontal: spacing.gutter, paddingVertical: spacing.hair - 1 },

  heading: { paddingHorizontal: spacing.gutter, paddingTop: spacing.hair, paddingBottom: 0 },
  lockScreen: { marginTop: spacing.base },
});

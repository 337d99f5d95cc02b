// A pass whose closest point is behind: how close it came and when, and a tap to log it as it was.
import { memo } from "react";
import { namesOf } from "../../aircraftNames.js";
import {
  distanceFigure,
  formatAltitude,
  formatDistance,
  joinFacts,
  typeLabel,
  unitsOf,
} from "../../format.js";
import { wasJustSpotted } from "../../justSpotted.js";
import { agoWords, passedSentence } from "../../passWords.js";
import { estimated, needOf } from "../aircraft/aircraftWords.js";
import { COMING_RAIL_PT } from "../aircraft/ComingRow.js";
import { NeedMark } from "../aircraft/NeedMark.js";
import { QuickSpotButton } from "../aircraft/SpotActions.js";
import { RowEnd, RowNames, RowWords, TwoLineRow } from "../aircraft/TwoLineRow.js";
import { AppText } from "../kit/AppText.js";

const RAIL_PT = 54;

function Rail({ figure, words }) {
  return (
    <>
      <AppText variant="figureMedium">{figure}</AppText>
      <AppText variant="tag" tone="secondaryText">
        {words}
      </AppText>
    </>
  );
}

/** `isBrief` is the List's form: it leads with the time, as the rows above it do. */
export const PassRow = memo(function PassRow(props) {
  const { pass, time, units, leadsWithRegistration, isBrief, extraButton, onOpen, ...row } = props;
  const { aircraft } = pass;
  const { name, otherName } = namesOf(aircraft, leadsWithRegistration);
  const need = needOf(aircraft);
  const ago = agoWords(pass, time);
  const what = [name, otherName, typeLabel(aircraft), need?.label].filter(Boolean).join(", ");
  return (
    <TwoLineRow
      {...row}
      meaning={pass.id}
      label={`Passed: ${what}. ${passedSentence(pass, time, units)}`}
      onPress={() => onOpen(pass.hex, pass.id)}
      railPt={isBrief ? COMING_RAIL_PT : RAIL_PT}
      rail={
        isBrief ? (
          <AppText variant="small" tone="secondaryText">
            {ago.replace(/ (\w+)$/, "\n$1")}
          </AppText>
        ) : (
          <Rail
            figure={estimated(pass, distanceFigure(pass.closestKm, units))}
            words={unitsOf(units).distance.symbol}
          />
        )
      }
      first={
        <>
          <RowNames name={name} rest={otherName} need={isBrief ? need : null} />
          {!isBrief && (
            <RowEnd variant="small" tone="secondaryText">
              {ago}
            </RowEnd>
          )}
        </>
      }
      second={
        <>
          {/* Beside the time, the mark would cut the registration short. */}
          {!isBrief && <NeedMark need={need} />}
          <RowWords>
            {isBrief
              ? joinFacts(
                  `Passed ${estimated(pass, formatDistance(pass.closestKm, units))}`,
                  aircraft.typeCode,
                )
              : typeLabel(aircraft)}
          </RowWords>
          {!isBrief && (
            <RowEnd tone="secondaryText">{formatAltitude(pass.closestAltFt, units)}</RowEnd>
          )}
        </>
      }
      buttons={
        <>
          {extraButton}
          <QuickSpotButton
            isBare
            aircraft={aircraft}
            pass={pass}
            isSpotted={wasJustSpotted(aircraft, pass.closestAt)}
          />
        </>
      }
    />
  );
});

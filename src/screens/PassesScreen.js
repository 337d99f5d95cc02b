// The passes of the last hour, closest first. Each can still be logged as it was.
import { useCallback, useState } from "react";
import { View } from "react-native";
import { passesBehind } from "../components/aircraft/passOrder.js";
import { AppText } from "../components/kit/AppText.js";
import { SegmentPicker } from "../components/kit/Choices.js";
import { PageHeading } from "../components/kit/Headings.js";
import { Notice } from "../components/kit/Notices.js";
import { Page } from "../components/kit/Page.js";
import { ROW_HEIGHT_PT } from "../components/sky/AircraftRow.js";
import { PassRow } from "../components/sky/PassRow.js";
import { SteadyList } from "../components/sky/SteadyList.js";
import { FEED_CREDIT } from "../config.js";
import { countOf } from "../format.js";
import { useStyles } from "../hooks/usePalette.js";
import { useSettings, useWorld } from "../hooks/useRuntime.js";
import { useSky } from "../hooks/useSky.js";
import { spacing } from "../theme.js";

const ORDERS = [
  { value: "closest", label: "Closest first" },
  { value: "latest", label: "Latest first" },
];

export function PassesScreen({ navigation }) {
  const styles = useStyles(stylesFor);
  const sky = useSky();
  const { units, leadsWithRegistration } = useSettings();
  const { isDemo } = useWorld();
  const [order, setOrder] = useState("closest");
  const open = useCallback(
    (hex, passId) => navigation.navigate("Aircraft", { hex, passId }),
    [navigation],
  );
  const passes = passesBehind(sky);
  if (order === "closest") passes.sort((one, other) => one.closestKm - other.closestKm);

  const heading = (
    <View style={styles.heading}>
      <PageHeading
        label="The last hour"
        title={passes.length > 0 ? countOf(passes.length, "pass", "passes") : "Passes"}
        explanation={passes.length > 0 ? "The eye logs one as it was at its closest." : null}
      />
      {passes.length > 0 ? (
        <SegmentPicker label="Order" options={ORDERS} value={order} onChange={setOrder} />
      ) : (
        <Notice
          headline="Nothing has passed yet"
          explanation="An aircraft that goes by while you watch is kept here for an hour."
        />
      )}
    </View>
  );
  const credit = (
    <AppText variant="tag" tone="secondaryText" style={styles.credit}>
      {isDemo ? "Simulated traffic" : FEED_CREDIT}
    </AppText>
  );

  return (
    <Page hasBack isBare>
      <SteadyList
        testID="passes"
        items={passes.map((pass) => ({ key: pass.id, kind: "row", pass }))}
        order={order}
        ListHeaderComponent={heading}
        ListFooterComponent={passes.length > 0 ? credit : null}
        renderItem={({ pass }) => (
          <PassRow
            testID={`passed-${pass.hex}`}
            pass={pass}
            time={sky.time}
            units={units}
            leadsWithRegistration={leadsWithRegistration}
            inset={spacing.gutter}
            style={styles.row}
            onOpen={open}
          />
        )}
      />
    </Page>
  );
}

const stylesFor = (palette) => ({
  heading: { paddingHorizontal: spacing.gutter, paddingBottom: spacing.tight },
  row: {
    minHeight: ROW_HEIGHT_PT,
    paddingRight: spacing.tight,
    borderBottomWidth: 1,
    borderBottomColor: palette.hairline,
  },
  credit: { padding: spacing.gutter },
});

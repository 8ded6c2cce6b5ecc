import { useState, type ReactElement } from "react";
import { StyleSheet, Text, View } from "react-native";

import { formatTime } from "@/src/components/common/formatTime";
import { useScrubDrag } from "@/src/components/reader/useScrubDrag";
import { size, space, textStyles } from "@/src/components/theme";
import type { Place } from "@/src/data/model";
import { useCurrentTick } from "@/src/hooks/useCurrentTick";
import type { ReaderControls } from "@/src/hooks/useReaderControls";
import { useScreenReader } from "@/src/hooks/useScreenReader";
import { useSettings } from "@/src/hooks/useSettings";
import { t } from "@/src/locales";
import { SKIP_SECONDS } from "@/src/services/session/mediaSession";
import { ticksToSeconds } from "@/src/text/sentences/timeline";

/** Lets a finger take hold of the thumb at either end. */
const OVERHANG = space.m;
const STEP_FRACTION = 0.05;
const ACTIONS = [{ name: "increment" }, { name: "decrement" }];

/** Steps for a browser's keys and a screen reader's swipes. Home and End cross the whole item. */
const STEPS: Partial<Record<string, number>> = {
  increment: 1,
  decrement: -1,
  ArrowRight: 1,
  ArrowUp: 1,
  ArrowLeft: -1,
  ArrowDown: -1,
  End: 1 / STEP_FRACTION,
  Home: -1 / STEP_FRACTION,
};

interface Props {
  place: Place;
  controls: ReaderControls;
  color: string;
}

export function Scrubber({ place, controls, color }: Props): ReactElement {
  const { rate } = useSettings();
  const { dragged, dragProps } = useScrubDrag(OVERHANG, controls.scrub);
  const tick = useCurrentTick(place);
  // A skipped run that is read on a tap is not on the timeline, and can take the clock past its end.
  const ticks = Math.max(place.track.extent.ticks, dragged === null ? tick : 0);
  const fraction = dragged ?? tick / Math.max(1, ticks);
  const total = ticksToSeconds(ticks, rate);
  const elapsed = fraction * total;

  // A screen reader says each new value of the control under its focus, over the voice.
  const [focused, setFocused] = useState(false);
  const [announced, setAnnounced] = useState(fraction);
  const quiet = (useScreenReader() || focused) && controls.playing;
  if (!quiet && announced !== fraction) setAnnounced(fraction);

  function step(command: string): void {
    const steps = STEPS[command];
    if (steps === undefined) return;
    const seconds = steps * Math.max(SKIP_SECONDS, total * STEP_FRACTION);
    controls.scrubBy(seconds);
    setAnnounced(Math.min(1, Math.max(0, fraction + seconds / Math.max(1, total))));
  }
  const keyProps = { onKeyDown: ({ key }: { key: string }) => step(key) };

  return (
    <>
      <View
        {...dragProps}
        {...keyProps}
        accessible
        tabIndex={0}
        // iOS takes swipes only for this name of the role. Browsers get "slider".
        accessibilityRole="adjustable"
        aria-label={t("reader.position")}
        aria-valuemin={0}
        aria-valuemax={100}
        aria-valuenow={Math.round(announced * 100)}
        aria-valuetext={t("reader.elapsedOfTotal", {
          elapsed: formatTime(announced * total),
          total: formatTime(total),
        })}
        accessibilityActions={ACTIONS}
        onAccessibilityAction={({ nativeEvent }) => step(nativeEvent.actionName)}
        onFocus={() => setFocused(true)}
        onBlur={() => setFocused(false)}
        style={styles.target}
      >
        <View aria-hidden style={[styles.rail, { backgroundColor: `${color}40` }]}>
          <View style={[styles.rail, { backgroundColor: color, width: `${fraction * 100}%` }]}>
            <View
              style={[styles.thumb, { backgroundColor: color }, dragged !== null && styles.held]}
            />
          </View>
        </View>
      </View>
      {/* The times take no touch, and so keep a near miss of a button off the scrubber. */}
      <View aria-hidden testID="player-times" style={styles.times}>
        {[elapsed, total].map((seconds, end) => (
          <Text
            key={end}
            selectable={false}
            maxFontSizeMultiplier={2}
            style={[textStyles.caption, styles.time, { color }]}
          >
            {formatTime(seconds)}
          </Text>
        ))}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  target: {
    height: size.target,
    justifyContent: "flex-end",
    marginHorizontal: -OVERHANG,
    paddingHorizontal: OVERHANG,
    paddingBottom: space.l,
    cursor: "pointer",
  },
  rail: {
    height: size.line,
    borderRadius: size.line,
    justifyContent: "center",
    // Touches must land on the target, from whose edge they are measured.
    pointerEvents: "none",
  },
  thumb: {
    position: "absolute",
    right: -size.thumb / 2,
    width: size.thumb,
    height: size.thumb,
    borderRadius: size.thumb,
  },
  held: { transform: [{ scale: 1.5 }] },
  times: { flexDirection: "row", justifyContent: "space-between" },
  time: { fontVariant: ["tabular-nums"] },
});

import { Button, HStack, Image, ProgressView, Spacer, Text, VStack } from "@expo/ui/swift-ui";
import {
  activityBackgroundTint,
  background,
  buttonStyle,
  cornerRadius,
  font,
  foregroundStyle,
  frame,
  layoutPriority,
  lineLimit,
  minimumScaleFactor,
  monospacedDigit,
  multilineTextAlignment,
  padding,
  tint,
  widgetURL,
} from "@expo/ui/swift-ui/modifiers";
import type { LiveActivityEnvironment, LiveActivityLayout } from "expo-widgets";
import type { LockScreenContent, Words } from "./lockScreenTypes";

export type RunActivityProps = Omit<LockScreenContent, "path"> & { url: string };

/**
 * Babel turns this function into a string for the widget's own runtime, where only @expo/ui exists. So it
 * uses nothing else from outside, nor syntax that needs a Babel helper, such as spread.
 * iOS cuts a live activity off at a height of 160 points.
 */
export const RunActivity = (
  props: RunActivityProps,
  environment: LiveActivityEnvironment,
): LiveActivityLayout => {
  "widget";
  const symbols = {
    beforeStart: "timer",
    running: "figure.run",
    atStation: "mappin.circle.fill",
    resting: "tent.fill",
    sleeping: "moon.zzz.fill",
    paused: "pause.fill",
    offCourse: "exclamationmark.triangle.fill",
    locating: "location.slash.fill",
    atFinish: "flag.checkered",
    finished: "flag.checkered",
  } as const;
  const colors = props.colors;
  const stale = environment.isStale === true;
  const due = props.due !== undefined;
  const tintColor = stale ? colors.warning : colors.tint;
  const link = widgetURL(props.url);

  const write = (words: Words, size: number, weight: "semibold" | "bold") => {
    const look = [
      font({ size, weight, design: "rounded" }),
      monospacedDigit(),
      foregroundStyle(stale && !words.timer && words.color !== colors.warning ? colors.muted : words.color),
      lineLimit(1),
      minimumScaleFactor(0.7),
    ];
    if (!words.timer) return <Text modifiers={look}>{words.text}</Text>;
    // A ticking text takes all the width that it is offered.
    const unit = words.timer.unit;
    const widest = words.timer.countsDown ? (unit === "min" ? "59:59" : "11:59:59") : words.text;
    const width = Math.ceil(widest.length * size * 0.6);
    const ticking = (
      <Text
        timerInterval={{ lower: new Date(words.timer.fromMs), upper: new Date(words.timer.toMs) }}
        countsDown={words.timer.countsDown}
        modifiers={look.concat([multilineTextAlignment("trailing"), frame({ width, alignment: "trailing" })])}
      />
    );
    if (!unit) return ticking;
    return (
      <HStack alignment="firstTextBaseline" spacing={2}>
        {ticking}
        <Text
          modifiers={[
            font({ size: 13, weight, design: "rounded" }),
            foregroundStyle(words.color),
            lineLimit(1),
          ]}
        >
          {unit}
        </Text>
      </HStack>
    );
  };

  const symbol = (size: number, linked: boolean) => (
    <Image
      systemName={stale ? "clock.badge.exclamationmark" : due ? "bell.fill" : symbols[props.state]}
      size={size}
      color={tintColor}
      modifiers={linked ? [link] : []}
    />
  );

  const answerButton = (answer: string, label: string, fill: string) => (
    <Button target={[answer, props.due!.atMs, props.due!.id].join(":")} modifiers={[buttonStyle("plain")]}>
      <HStack modifiers={[frame({ width: 76, height: 44 }), background(fill), cornerRadius(12)]}>
        <Text modifiers={[font({ size: 16, weight: "bold" }), foregroundStyle(colors.onTint)]}>{label}</Text>
      </HStack>
    </Button>
  );

  const label = stale
    ? { text: "Not updated since " + props.asOf, color: colors.warning }
    : { text: props.label, color: colors.muted };
  const caption = write({ text: props.figureCaption, color: colors.muted }, 13, "semibold");

  const heading = (
    <VStack alignment="leading" spacing={1}>
      <HStack spacing={5}>
        {symbol(13, false)}
        {write(label, 13, "semibold")}
      </HStack>
      {write(props.title, 22, "bold")}
    </VStack>
  );

  const figure = (
    <VStack alignment="trailing" spacing={-2} modifiers={[layoutPriority(1)]}>
      {caption}
      {write(props.figure, 28, "bold")}
    </VStack>
  );

  const task = props.task ? write(props.task, due ? 18 : 15, due ? "bold" : "semibold") : null;
  const cutoff = props.cutoff ? write(props.cutoff, due ? 13 : 15, "semibold") : null;

  const details = (linked: boolean) => (
    <VStack alignment="leading" spacing={6} modifiers={linked ? [link] : []}>
      {props.progress === undefined ? null : (
        <ProgressView value={props.progress} modifiers={[tint(tintColor)]} />
      )}
      <HStack spacing={0}>
        {write(props.distance, 16, "bold")}
        {props.stats.map((stat) => [<Spacer minLength={6} />, write(stat, 16, "semibold")])}
      </HStack>
      {due ? (
        <HStack spacing={8}>
          <VStack alignment="leading" spacing={0}>
            {task}
            {cutoff}
          </VStack>
          <Spacer minLength={0} />
          {answerButton("snooze", "Snooze", colors.muted)}
          {answerButton("done", "Done", colors.tint)}
        </HStack>
      ) : (
        <VStack alignment="leading" spacing={2}>
          {task}
          {cutoff}
        </VStack>
      )}
    </VStack>
  );

  // Each presentation carries the link exactly once: with two, what a tap opens is undefined.
  return {
    banner: (
      <VStack
        spacing={6}
        modifiers={[
          padding({ horizontal: 14, vertical: 12 }),
          activityBackgroundTint(colors.background),
          link,
        ]}
      >
        <HStack alignment="top" spacing={0}>
          {heading}
          <Spacer minLength={8} />
          {figure}
        </HStack>
        {details(false)}
      </VStack>
    ),
    bannerSmall: (
      <VStack alignment="leading" spacing={0} modifiers={[padding({ all: 8 }), link]}>
        {heading}
        <HStack spacing={5}>
          {caption}
          {write(props.figure, 20, "bold")}
        </HStack>
      </VStack>
    ),
    compactLeading: (
      <HStack spacing={4} modifiers={[link]}>
        {symbol(14, false)}
        {write(props.distance, 14, "semibold")}
      </HStack>
    ),
    compactTrailing: (
      <HStack modifiers={[frame({ maxWidth: 72 })]}>
        {write(due && props.task ? props.task : props.figure, 14, "bold")}
      </HStack>
    ),
    minimal: symbol(16, true),
    expandedLeading: heading,
    expandedTrailing: figure,
    expandedBottom: details(true),
  };
};

/** The dark theme, the only one. `tokens.test.ts` holds each text and ground pair to WCAG AA. */
export const colors = {
  ground: "#0F0E0B",
  panel: "#181611",
  control: "#23211A",
  line: "#322F24",
  outline: "#736D59",
  card: "#1F2B37",
  finishedCard: "#171E25",
  cardTop: "#3B516D",
  followedCard: "#1B3226",
  divider: "#3B4757",
  text: "#F9F8F6",
  muted: "#C3BDAC",
  mutedOnCard: "#B7C6D7",
  disabled: "#736D59",
  accent: "#4DCB68",
  night: "#C9B8FF",
  live: "#FF9592",
  liveGround: "#500F1C",
  liveEdge: "#7A2433",
  liveWash: "#42151F",
  warning: "#FFCA16",
  warningGround: "#3F2700",
  notice: "#70B8FF",
  noticeGround: "#003362",
  replayGround: "#0D2847",
  scrim: "#000000B3",
} as const;

export type Color = keyof typeof colors;

/** A text colour and the ground that it sits on, for badges and banners. */
export const tints = {
  neutral: { text: "text", ground: "line" },
  accent: { text: "accent", ground: "followedCard" },
  live: { text: "live", ground: "liveGround" },
  warning: { text: "warning", ground: "warningGround" },
  notice: { text: "notice", ground: "noticeGround" },
} as const satisfies Record<string, { text: Color; ground: Color }>;

export type Tint = keyof typeof tints;

export const textSizes = {
  micro: 11,
  caption: 12,
  label: 14,
  body: 15,
  heading: 17,
  rowScore: 19,
  score: 24,
  title: 26,
  large: 34,
  display: 44,
} as const;

/** Every gap, padding and margin is one of these. The compiler refuses any other on a `Box`. */
export const space = { zero: 0, xxs: 2, xs: 4, sm: 8, md: 12, lg: 16, xl: 24 } as const;

export const sizes = {
  /** A switch's knob. */
  knob: 20,
  /** One team's line in a match row. */
  teamLine: 26,
  tableRow: 32,
  /** A chip or a pill, drawn smaller than the target around it. */
  control: 32,
  /** The least that a thumb can hit. */
  touch: 44,
  /** The title bar and the tab bar. */
  bar: 56,
  matchRow: 62,
  /** What a line such as the city adds to a match row. */
  rowFootnote: 22,
  matchCard: 156,
  /** The large card while it has a score and no countdown. */
  liveCard: 112,
  message: 400,
  /** Wider screens keep one readable column. */
  column: 640,
} as const;

export const iconSizes = { dot: 8, tiny: 12, small: 16, medium: 20, large: 24, huge: 32 } as const;

/** How anything that can be tapped gives way under a finger. */
export const pressed = { opacity: 0.8, scale: 0.98 } as const;

export const radii = { small: 8, control: 12, card: 16, sheet: 28, pill: 999 } as const;

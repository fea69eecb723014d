/* oxlint-disable typescript/consistent-type-imports -- Only `import()` can name a whole module. */

// Metro picks a `.web` file in place of its twin, while the compiler only ever sees the twin. This
// list, which nothing imports, makes the compiler check that each offers all that its twin does.

type Twins<Phone, _Web extends Phone> = Phone;

export type WebTwins = [
  Twins<
    typeof import("./src/components/countdown/ticking"),
    typeof import("./src/components/countdown/ticking.web")
  >,
  Twins<
    typeof import("./src/components/list/virtual-list"),
    typeof import("./src/components/list/virtual-list.web")
  >,
  Twins<typeof import("./src/device/background"), typeof import("./src/device/background.web")>,
  Twins<typeof import("./src/device/calendar"), typeof import("./src/device/calendar.web")>,
  Twins<typeof import("./src/device/fonts"), typeof import("./src/device/fonts.web")>,
  Twins<
    typeof import("./src/device/notifications"),
    typeof import("./src/device/notifications.web")
  >,
  Twins<typeof import("./src/device/offline"), typeof import("./src/device/offline.web")>,
  Twins<typeof import("./src/device/polyfills"), typeof import("./src/device/polyfills.web")>,
  Twins<typeof import("./src/device/preferences"), typeof import("./src/device/preferences.web")>,
  Twins<typeof import("./src/device/push-token"), typeof import("./src/device/push-token.web")>,
  Twins<
    typeof import("./src/features/widget/service"),
    typeof import("./src/features/widget/service.web")
  >,
  Twins<typeof import("./src/shell/boot"), typeof import("./src/shell/boot.web")>,
  Twins<typeof import("./src/shell/scene-frame"), typeof import("./src/shell/scene-frame.web")>,
  Twins<
    typeof import("./src/state/schedule/goals-source"),
    typeof import("./src/state/schedule/goals-source.web")
  >,
  Twins<
    typeof import("./src/state/schedule/source"),
    typeof import("./src/state/schedule/source.web")
  >,
  Twins<
    typeof import("../../packages/kit/src/arrow-keys"),
    typeof import("../../packages/kit/src/arrow-keys.web")
  >,
  Twins<
    typeof import("../../packages/kit/src/cell-row"),
    typeof import("../../packages/kit/src/cell-row.web")
  >,
  Twins<
    typeof import("../../packages/kit/src/host"),
    typeof import("../../packages/kit/src/host.web")
  >,
  Twins<
    typeof import("../../packages/kit/src/picture"),
    typeof import("../../packages/kit/src/picture.web")
  >,
  Twins<
    typeof import("../../packages/kit/src/press"),
    typeof import("../../packages/kit/src/press.web")
  >,
  Twins<
    typeof import("../../packages/kit/src/pulse"),
    typeof import("../../packages/kit/src/pulse.web")
  >,
  Twins<
    typeof import("../../packages/kit/src/text-platform"),
    typeof import("../../packages/kit/src/text-platform.web")
  >,
  Twins<
    typeof import("../../packages/kit/src/host-touchable"),
    typeof import("../../packages/kit/src/host-touchable.web")
  >,
];

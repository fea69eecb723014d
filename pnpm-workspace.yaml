packages:
  - apps/*
  - packages/*
  - tooling/*
  - locales
  - e2e

# One version of each shared library, so that the app never bundles two.
catalog:
  "@tamagui/core": 3.3.3
  "@tanstack/react-query": ^5.109.1
  "@types/node": ^20.19.0
  "@types/react": ~19.2.2
  date-fns: ^4.1.0
  date-fns-tz: ^3.2.0
  fast-check: ^4.0.0
  i18next: ~26.7.2
  lucide-react-native: ^1.89.0
  react: 19.2.3
  react-dom: 19.2.3
  react-native: 0.86.3
  react-native-svg: 15.15.4
  # Exact, because packages/kit/src/host.web.ts calls its internals.
  react-native-web: 0.21.4
  vitest: ~4.1.0
  # Later releases add a compiler and serializers, which Metro bundles: 29 kB more at first load.
  zod: ~4.4.3

# esbuild's binary comes in its platform package, so its install script has nothing to do.
allowBuilds:
  esbuild: false

overrides:
  "@react-native/metro-config": 0.86.3

patchedDependencies:
  # A list that opens part-way down leaves a gap under its first row until a row above is measured.
  "@shopify/flash-list@2.3.3": tooling/patches/@shopify__flash-list@2.3.3.patch

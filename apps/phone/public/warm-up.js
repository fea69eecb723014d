// The first use of `Intl` loads its tables. This does it while the app's script is still on its way.
new Intl.DateTimeFormat(undefined, { hour: "numeric" }).resolvedOptions();

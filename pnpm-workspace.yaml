packages:
  - server
onlyBuiltDependencies:
  - better-sqlite3
  - esbuild
overrides:
  "@bacons/apple-targets>@expo/prebuild-config": "~57.0.21"
patchedDependencies:
  # On Android it can take a finished run for the present one, and so cancel the run that started
  # the app. package.json has Gradle build it from this source.
  expo-background-task@57.0.24: patches/expo-background-task@57.0.24.patch

name: CI

on:
  push:
    branches: [main]
  pull_request:
  workflow_dispatch:

permissions:
  contents: read

concurrency:
  group: ci-${{ github.ref }}
  cancel-in-progress: true

env:
  EXPO_NO_TELEMETRY: 1

jobs:
  tests:
    runs-on: ubuntu-24.04
    # .ci/run wants Debian, and a root that may mount the small disk which some tests fill.
    container:
      image: node:20-bookworm
      options: --init --privileged --ipc=host
    timeout-minutes: 45
    steps:
      - uses: actions/checkout@v5
      - run: git config --global --add safe.directory "$GITHUB_WORKSPACE"
      - run: .ci/run

  audit:
    runs-on: ubuntu-24.04
    timeout-minutes: 10
    steps:
      - uses: actions/checkout@v5
      - uses: actions/setup-node@v5
        with:
          node-version: 24
      - run: npm audit --omit=dev --audit-level=high

  docker:
    runs-on: ubuntu-24.04
    timeout-minutes: 30
    steps:
      - uses: actions/checkout@v5
      - run: docker build --tag poker-companion .
      - run: docker run --detach --name server --publish 3000:3000 poker-companion
      - run: curl --fail --retry 30 --retry-delay 2 --retry-all-errors http://127.0.0.1:3000/api/health
      - if: failure()
        run: docker logs server

  android:
    runs-on: ubuntu-24.04
    timeout-minutes: 60
    steps:
      - uses: actions/checkout@v5
      - uses: actions/setup-node@v5
        with:
          node-version: 24
          cache: npm
      - uses: actions/setup-java@v5
        with:
          distribution: temurin
          java-version: 17
      - run: npm ci --ignore-scripts
      - run: npx expo prebuild --platform android --no-install
        working-directory: apps/mobile
      # Signed with the template's debug key: it installs on a phone, and is not for the store.
      - run: ./gradlew assembleRelease -PreactNativeArchitectures=arm64-v8a '-Dorg.gradle.jvmargs=-Xmx4g -XX:MaxMetaspaceSize=1g'
        working-directory: apps/mobile/android
      - uses: actions/upload-artifact@v4
        with:
          name: poker-companion-apk
          path: apps/mobile/android/app/build/outputs/apk/release/app-release.apk
          if-no-files-found: error

  ios:
    runs-on: macos-26
    timeout-minutes: 90
    env:
      APP: apps/mobile/ios/build/Build/Products/Release-iphonesimulator/PokerCompanion.app
    steps:
      - uses: actions/checkout@v5
      - uses: actions/setup-node@v5
        with:
          node-version: 24
          cache: npm
      - run: npm ci --ignore-scripts
      - run: scripts/check-swift.sh
      - run: npx expo prebuild --platform ios --no-install
        working-directory: apps/mobile
      - run: pod install
        working-directory: apps/mobile/ios
      # A destination and no -sdk, which would build the watch's targets for iOS too.
      - run: >-
          xcodebuild build -quiet -workspace PokerCompanion.xcworkspace -scheme PokerCompanion -configuration Release
          -destination 'generic/platform=iOS Simulator' -derivedDataPath build ARCHS=arm64 CODE_SIGN_IDENTITY=-
        working-directory: apps/mobile/ios
      - name: The watch app, complication and Live Activity are inside
        run: ls -d "$APP/Watch/Watch.app/PlugIns/WatchComplication.appex" "$APP/PlugIns/ExpoWidgetsTarget.appex"
      - name: The app is still running half a minute after launch
        run: |
          phone=$(xcrun simctl list devices available --json | jq -r '[.devices[][] | select(.name | startswith("iPhone"))][-1].udid')
          id=$(jq -r .expo.ios.bundleIdentifier apps/mobile/app.json)
          xcrun simctl bootstatus "$phone" -b
          xcrun simctl install "$phone" "$APP"
          pid=$(xcrun simctl launch "$phone" "$id" | cut -d ' ' -f 2)
          sleep 30
          xcrun simctl io "$phone" screenshot first-screen.png
          kill -0 "$pid"
      - if: ${{ !cancelled() }}
        uses: actions/upload-artifact@v4
        with:
          name: ios-first-screen
          path: first-screen.png
          if-no-files-found: ignore

# Compiles the iOS app with its widget and launches it, and compiles the Android app. Nothing is
# signed for a store.
name: Phones

on:
  workflow_dispatch:
    inputs:
      configuration:
        description: Debug uses the demo town. Release needs a national dataset.
        type: choice
        options: [Debug, Release]
        default: Debug

permissions:
  contents: read

env:
  EXPO_NO_TELEMETRY: '1'
  CONFIGURATION: ${{ inputs.configuration }}
  SUNNY_BUNDLE_ID: ${{ vars.SUNNY_BUNDLE_ID }}
  SUNNY_APPLE_TEAM_ID: ${{ vars.SUNNY_APPLE_TEAM_ID }}
  SUNNY_PUBLIC_URL: ${{ vars.SUNNY_PUBLIC_URL }}
  SUNNY_CONTACT: ${{ vars.SUNNY_CONTACT || github.repository }}
  SUNNY_SHADOWS: ${{ vars.SUNNY_SHADOWS }}

jobs:
  build:
    name: ${{ matrix.platform }}
    strategy:
      fail-fast: false
      matrix:
        include:
          - { platform: ios, runner: macos-26 }
          - { platform: android, runner: ubuntu-latest }
    runs-on: ${{ matrix.runner }}
    timeout-minutes: 90
    steps:
      - uses: actions/checkout@v5
        with:
          persist-credentials: false
      - uses: actions/setup-node@v5
        with:
          node-version: 20
          cache: npm
      - uses: actions/setup-java@v5
        if: matrix.platform == 'android'
        with:
          distribution: temurin
          java-version: 17
      - run: npm ci

      - name: Build the demo town
        if: inputs.configuration == 'Debug'
        env:
          SUNNY_OFFLINE: '1'
        run: npm run -s dataset -- ensure --out apps/mobile/generated/dataset.json

      - name: Fetch the dataset from SUNNY_DATASET
        if: inputs.configuration == 'Release' && vars.SUNNY_DATASET != ''
        env:
          SUNNY_DATASET: ${{ vars.SUNNY_DATASET }}
        run: npm run eas-build-pre-install --workspace @sunny/mobile

      - name: Fetch the dataset that this repository published
        if: inputs.configuration == 'Release' && vars.SUNNY_DATASET == ''
        env:
          GH_TOKEN: ${{ github.token }}
        run: gh release download dataset --pattern dataset.json --dir apps/mobile/generated

      - name: Write the native project
        working-directory: apps/mobile
        run: npx expo prebuild --no-install --platform ${{ matrix.platform }}

      - name: Compile the app and the widget
        if: matrix.platform == 'ios'
        working-directory: apps/mobile/ios
        run: |
          # The newest Xcode and iOS are the ones that make new demands of an app.
          xcode=$(printf '%s\n' /Applications/Xcode_*.app | sort -V | tail -n 1)
          sudo xcode-select --switch "$xcode"
          pod install
          xcodebuild build -quiet -workspace SunnyTerraces.xcworkspace -scheme SunnyTerraces \
            -configuration "$CONFIGURATION" -destination 'generic/platform=iOS Simulator' \
            -derivedDataPath build/derived CODE_SIGNING_ALLOWED=NO
          app="build/derived/Build/Products/$CONFIGURATION-iphonesimulator/SunnyTerraces.app"
          ls "$app"/PlugIns/SunnyWidget.appex/timeline/{script.js,index.json}

      - name: Launch the app, and check that it stays alive
        if: matrix.platform == 'ios'
        working-directory: apps/mobile
        run: |
          if [ "$CONFIGURATION" = Debug ]; then
            # A debug build loads its code from Metro.
            CI=1 npx expo start --localhost &
            curl --fail --silent --retry 30 --retry-delay 2 --retry-all-errors --output /dev/null \
              'http://localhost:8081/.expo/.virtual-metro-entry.bundle?platform=ios&dev=true'
          fi
          phone=$(xcrun simctl list devices available --json | jq -r '.devices | to_entries
            | sort_by(.key) | map(.value[] | select(.name | startswith("iPhone"))) | last.udid')
          app="ios/build/derived/Build/Products/$CONFIGURATION-iphonesimulator/SunnyTerraces.app"
          id=$(plutil -extract CFBundleIdentifier raw "$app/Info.plist")
          xcrun simctl bootstatus "$phone" -b
          xcrun simctl install "$phone" "$app"
          pid=$(xcrun simctl launch "$phone" "$id" | awk '{ print $NF }')
          sleep 90
          xcrun simctl io "$phone" screenshot "$RUNNER_TEMP/launch.png"
          # A simulator's apps are processes of the Mac.
          kill -0 "$pid"

      - uses: actions/upload-artifact@v4
        if: always() && matrix.platform == 'ios'
        with:
          name: ios-launch
          path: |
            ${{ runner.temp }}/launch.png
            ~/Library/Logs/DiagnosticReports/SunnyTerraces*

      - name: Compile the app
        if: matrix.platform == 'android'
        working-directory: apps/mobile/android
        run: ./gradlew ":app:assemble$CONFIGURATION" -PreactNativeArchitectures=arm64-v8a

      - uses: actions/upload-artifact@v4
        if: matrix.platform == 'android' && inputs.configuration == 'Release'
        with:
          name: android-apk
          path: apps/mobile/android/app/build/outputs/apk/release/*.apk
          if-no-files-found: error

name: Native build

on: workflow_dispatch

permissions:
  contents: read

# Naming bash turns on pipefail, without which `tee` would hide a failure.
defaults:
  run:
    shell: bash

# Each long step has a limit, and together they stay under the job's, so that the log is still uploaded.
jobs:
  android:
    runs-on: ubuntu-24.04
    timeout-minutes: 90
    steps:
      - uses: actions/checkout@v6
      - uses: actions/setup-node@v6
        with:
          node-version: 24
      - uses: actions/setup-java@v5
        with:
          distribution: temurin
          java-version: 17
      - run: npm ci 2>&1 | tee build.log
        timeout-minutes: 10
      - name: Build the minified release, signed for trial with the debug key
        timeout-minutes: 70
        working-directory: android
        # Kotlin compiles in Gradle's process, since a second daemon would take as much memory again.
        run: >
          ./gradlew assembleRelease --stacktrace
          -PreactNativeArchitectures=arm64-v8a
          -Pkotlin.compiler.execution.strategy=in-process
          -PBEAUTYLOG_UPLOAD_STORE_FILE=debug.keystore
          -PBEAUTYLOG_UPLOAD_STORE_PASSWORD=android
          -PBEAUTYLOG_UPLOAD_KEY_ALIAS=androiddebugkey
          -PBEAUTYLOG_UPLOAD_KEY_PASSWORD=android
          2>&1 | tee -a ../build.log
      - uses: actions/upload-artifact@v7
        with:
          name: android-trial
          if-no-files-found: error
          path: |
            android/app/build/outputs/apk/release/*.apk
            android/app/build/outputs/mapping/release/mapping.txt
            android/app/build/outputs/logs/manifest-merger-release-report.txt
            android/app/build/intermediates/merged_manifest*/release/**/AndroidManifest.xml
      - if: always()
        uses: actions/upload-artifact@v7
        with:
          name: android-log
          path: build.log

  ios:
    runs-on: macos-26
    timeout-minutes: 115
    steps:
      - uses: actions/checkout@v6
      - uses: actions/setup-node@v6
        with:
          node-version: 24
      - run: npm ci 2>&1 | tee build.log
        timeout-minutes: 10
      - run: bundle install 2>&1 | tee -a build.log
        timeout-minutes: 10
      - run: (cd ios && bundle exec pod install) 2>&1 | tee -a build.log
        timeout-minutes: 15
      - name: Build the release, unsigned
        timeout-minutes: 70
        run: >
          xcodebuild build -workspace ios/BeautyLog.xcworkspace -scheme BeautyLog
          -configuration Release -destination generic/platform=iOS CODE_SIGNING_ALLOWED=NO
          2>&1 | tee -a build.log
      - if: always()
        uses: actions/upload-artifact@v7
        with:
          name: ios-log
          path: build.log

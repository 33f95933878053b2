#!/usr/bin/env bash
# Builds both phone bundles and the native projects in a scratch folder, and checks what they ask for.
set -euo pipefail
root=$PWD
scratch=$(mktemp -d)
trap 'rm -rf "$scratch"' EXIT

npx expo export --platform ios --platform android --output-dir "$scratch/bundles" >/dev/null
for platform in ios android; do
  npx expo-modules-autolinking react-native-config --platform $platform --json >"$scratch/$platform-libraries.json"
  npx expo-modules-autolinking resolve --platform "${platform/ios/apple}" --json >"$scratch/$platform-modules.json"
done
cp -r app.json app.config.js package.json assets plugins modules "$scratch"
ln -s "$root/node_modules" "$scratch/node_modules"
cd "$scratch"
npx expo prebuild --no-install >/dev/null

# Checks

faults=0
fault() { echo "$1" >&2; faults=$((faults + 1)); }
# Line breaks and indents are dropped, so that a pattern can span a plist's key and its value.
flat() { sed 's/^[[:space:]]*//' "$1" | tr -d '\n'; }
has() { grep -qE "$1" <(flat "$2") || fault "Missing from $2: $1"; }
lacks() { if [[ ! -s $2 ]] || grep -qE "$1" <(flat "$2"); then fault "Not allowed in $2: $1"; fi; }
exists() { [[ -s $1 ]] || fault "Not generated: $1"; }

name='Audio Frequency Editing Tool'
id='app\.audiofrequencyeditingtool'
app=ios/AudioFrequencyEditingTool
plist=$app/Info.plist
xcode=$app.xcodeproj/project.pbxproj
res=android/app/src/main/res
manifest=android/app/src/main/AndroidManifest.xml
release=android/app/src/release/AndroidManifest.xml

# Name and identifiers
has "CFBundleDisplayName</key><string>$name<" $plist
has "\"app_name\">$name<" $res/values/strings.xml
has "PRODUCT_BUNDLE_IDENTIFIER = \"?$id\"?;" $xcode
has "applicationId '$id'" android/app/build.gradle

# Hermes bytecode, known by its first bytes
for platform in ios android; do
  [[ $(od -An -tx1 -N4 bundles/_expo/static/js/$platform/*.hbc | tr -d ' ') == c61fbc03 ]] ||
    fault "The $platform bundle is not Hermes bytecode"
done

# The version, and the build number that follows from it
version=$(node -p "require('./package.json').version")
IFS=. read -r major minor patch <<<"$version"
build=$(printf '%d%03d%03d' "$major" "$minor" "$patch")
has "CFBundleShortVersionString</key><string>$version<" $plist
has "CFBundleVersion</key><string>$build<" $plist
has "versionCode ${build}versionName \"$version\"" android/app/build.gradle

# Icon and splash. Prebuild makes a blank iOS icon when given none, so the setting is checked too.
has '"icon": "\./assets/' app.json
exists $app/Images.xcassets/AppIcon.appiconset/App-Icon-1024x1024@1x.png
exists $app/Images.xcassets/SplashScreenLogo.imageset/image@3x.png
exists $res/mipmap-xxxhdpi/ic_launcher_foreground.webp
has 'windowSplashScreenAnimatedIcon">@drawable/splashscreen_logo' $res/values/styles.xml

# Tablets and landscape
has 'TARGETED_DEVICE_FAMILY = "1,2"' $xcode
for key in UISupportedInterfaceOrientations UISupportedInterfaceOrientations~ipad; do
  for side in Portrait LandscapeLeft LandscapeRight; do
    has "$key</key><array>(<string>[A-Za-z]+</string>)*<string>UIInterfaceOrientation$side<" $plist
  done
done
has 'screenOrientation="unspecified"' $manifest

# Scenes, which Xcode 27 builds need in order to launch
has 'UISceneDelegateClassName</key><string>EXExpoAppSceneDelegate<' $plist
has '@objc\(EXExpoAppSceneDelegate\)' node_modules/expo/ios/AppDelegates/ExpoAppSceneDelegate.swift
has 'ExpoAppDelegate, ExpoReactNativeFactoryProvider' $app/AppDelegate.swift
lacks startReactNative $app/AppDelegate.swift

# Autolinking, and the binaries that Skia's postinstall script copies
for platform in ios android; do
  has DeviceAudioModule $platform-modules.json
  for module in expo-dev-client expo-dev-launcher; do
    has "\"packageName\":\"$module\"" $platform-modules.json
  done
  for library in react-native-pdf react-native-blob-util @shopify/react-native-skia; do
    has "\"name\":\"$library\",\"platforms\":\{\"$platform\":\{" $platform-libraries.json
  done
done
exists node_modules/@shopify/react-native-skia/libs/ios/libskia.xcframework/Info.plist
exists node_modules/@shopify/react-native-skia/libs/android/arm64-v8a/libskia.a

# The patch that makes closing the PDF safe on Android
has 'Renderer\.awaitIdle\(this\)' node_modules/react-native-pdf/android/src/main/java/org/wonday/pdf/PdfView.java

# Permissions
for permission in RECORD_AUDIO READ_EXTERNAL_STORAGE WRITE_EXTERNAL_STORAGE; do
  has "\.$permission\"[^>]*tools:node=\"remove\"" $manifest
done
for permission in INTERNET ACCESS_NETWORK_STATE; do
  has "\.$permission\"[^>]*tools:node=\"remove\"" $release
  # The development client needs both.
  lacks "\.$permission\"[^>]*tools:node=\"remove\"" $manifest
done
lacks 'FOREGROUND_SERVICE|READ_MEDIA_|MANAGE_EXTERNAL_STORAGE|<service' $manifest
lacks 'NSMicrophoneUsageDescription|UIBackgroundModes|UIFileSharingEnabled' $plist
has 'Strip Local Network Keys for Release' $xcode

# Backups
has 'android:allowBackup="false"' $manifest
has 'dataExtractionRules="@xml/nothing_leaves"' $manifest
for route in cloud-backup device-transfer; do
  has "<$route><exclude domain=\"root\"" $res/xml/nothing_leaves.xml
done

((faults == 0)) || exit 1
echo "Phone bundles, prebuild and autolinking are as expected"

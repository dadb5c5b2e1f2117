export const about = {
  title: 'About',
  size: 'Pinyin size',
  sizes: { L: 'Large', XL: 'Extra large' },
  sizeDamaged: "The saved size couldn't be read. Choose it again.",
  privacy: 'Privacy',
  privacyStatement:
    'Everything happens on this device. The app makes no network calls and has no ads, accounts or analytics. It collects nothing. Tips go through your app store.',
  dictionary: 'Dictionary',
  attribution:
    'Readings and meanings come from CC-CEDICT, published by MDBG (cc-cedict.org) and based on CEDICT, © 1997, 1998 Paul Andrew Denisowski.',
  licenceNotice:
    'CC-CEDICT is used under the Creative Commons Attribution-ShareAlike licence, CC BY-SA 3.0. The edition in this app is published under CC BY-SA 4.0.',
  changes:
    'We changed it, and share our changes under the same terms. We added words, names and readings, some generated and some model-written, and gave standard characters that it lacks their readings from Unihan. We left out readings that only point to another word, brought some readings into line with the mainland standard, reordered readings and senses, and put model-written plain meanings first for many words.',
  credits: 'Credits',
  creditList: [
    'Reading frequencies and standard characters: Unihan, © Unicode, Inc. (Unicode License).',
    'Word frequencies: jieba, © 2013 Sun Junyi (MIT).',
    'Fonts: Noto Sans SC, © 2014–2021 Adobe, and Andika, © 2004–2022 SIL International (Open Font License).',
    'Icons: © Phosphor Icons (MIT).',
    'Drawing: Skia and CanvasKit, © 2011 Google Inc. (BSD 3-Clause).',
    process.env.EXPO_OS === 'web'
      ? 'Text recognition: PP-OCRv4, © PaddlePaddle Authors (Apache 2.0), on ONNX Runtime, © Microsoft (MIT). Photo rotation: ExifReader (MPL 2.0), whose source is at github.com/mattiasw/ExifReader.'
      : "Text recognition: Apple's Vision on iPhone and Google's ML Kit on Android, both on the device.",
    'Built with Expo, React Native and other open libraries, each named under its licence below.',
  ],
  version: (version: string): string => `Version ${version}`,
} as const;

export const tips = {
  title: 'Tip Jar',
  unlockNothing: 'Tips unlock nothing.',
  tiers: { small: 'Small tip', medium: 'Medium tip', large: 'Large tip' },
  loading: 'Asking the store for prices',
  thanks: 'Thank you.',
  pending: 'Your tip is waiting for approval or payment. There is no need to tip again.',
  failed: "The tip didn't go through.",
  unavailable: 'Tips unavailable right now.',
} as const;

// What the phone builds link that no npm package gives notice of. The names come from the podspecs,
// the Gradle files and Viro's binaries, and the licences and holders from each project.
const META = 'Copyright (c) Meta Platforms, Inc. and affiliates.';
const FACEBOOK = 'Copyright (c) Facebook, Inc. and its affiliates.';
const ANDROID = 'Copyright (C) The Android Open Source Project';
const SQUARE = 'Copyright (C) Square, Inc.';

/**
 * Notices by licence, and then by component.
 *
 * @type {Record<string, Record<string, string>>}
 */
export const NATIVE = {
  MIT: {
    fast_float: 'Copyright (c) 2021 The fast_float authors',
    fmt: 'Copyright (c) 2012 - present, Victor Zverovich and {fmt} contributors',
    Fresco: FACEBOOK,
    GIFLIB: 'Copyright (C) 1997 Eric S. Raymond\nCopyright (C) 1989 Gershon Elber',
    Hermes: FACEBOOK,
    'JSON for Modern C++': 'Copyright (c) 2013-2018 Niels Lohmann',
    tinygltf: 'Copyright (c) 2017 Syoyo Fujita',
    tinyobjloader: 'Copyright (c) 2012-2016 Syoyo Fujita and many contributors.',
    TSBackgroundFetch: 'Copyright (c) Transistor Software',
    ViroCore: 'Copyright © 2015 Viro Media. All rights reserved.\nCopyright 2025 ReactVision',
    Yoga: META,
  },
  'Apache-2.0': {
    Abseil: 'Copyright 2017 The Abseil Authors',
    AndroidX: ANDROID,
    EventBus: 'Copyright (C) 2012-2016 Markus Junginger, greenrobot',
    fbjni: FACEBOOK,
    Folly: META,
    Guava: 'Copyright (C) The Guava Authors',
    Kotlin: 'Copyright JetBrains s.r.o. and Kotlin Programming Language contributors.',
    'Material Components for Android': ANDROID,
    OkHttp: SQUARE,
    Okio: SQUARE,
    SoLoader: META,
  },
  'BSD-3-Clause': {
    // React Native's podspec says MIT, but the source carries the BSD terms.
    'double-conversion': 'Copyright 2012 the V8 project authors. All rights reserved.',
    glog: 'Copyright (c) 2008, Google Inc. All rights reserved.',
    Poly2Tri: 'Copyright (c) 2009-2010, Poly2Tri Contributors. All rights reserved.',
    'Protocol Buffers': 'Copyright 2008 Google Inc. All rights reserved.',
    SocketRocket: 'Copyright (c) 2016-present, Facebook, Inc. All rights reserved.',
  },
  // The rest are credits, with no terms after them.
  'BSL-1.0': { Boost: 'Used under the Boost Software License, Version 1.0.' },
  FTL: {
    FreeType:
      'Portions of this software are copyright © The FreeType Project (www.freetype.org). All rights reserved.',
  },
  Zlib: { Bullet: 'Bullet Continuous Collision Detection and Physics Library, bulletphysics.org' },
  "Google's terms": {
    ARCore:
      'On Android, this application runs on Google Play Services for AR (ARCore), which is provided by Google LLC and governed by the Google Privacy Policy.',
    'Google VR SDK': 'Used under the Google APIs Terms of Service.',
  },
};

export interface KnownApp {
  packages: readonly string[];
  /** Other names that people search for. */
  aliases: readonly string[];
  /** Unset for plain scroll events. `marker`: maybe only a page marker. `none`: nothing at all. */
  swipeSignal?: 'marker' | 'none';
  /** What the user loses besides short videos, since a block covers the whole app. */
  alsoBlocks?: 'messages' | 'longVideos';
}

/** The short-video apps, which the picker pins first. */
const KNOWN_APPS: readonly KnownApp[] = [
  {
    packages: [
      'com.zhiliaoapp.musically',
      'com.zhiliaoapp.musically.go',
      'com.tiktok.lite.go',
      'com.ss.android.ugc.trill',
      'com.ss.android.ugc.trill.go',
      'com.ss.android.ugc.aweme',
      'com.ss.android.ugc.aweme.lite',
    ],
    aliases: ['TikTok', 'Douyin'],
    alsoBlocks: 'messages',
  },
  {
    packages: [
      'com.instagram.android',
      'com.instagram.lite',
      'com.myinsta.android',
      'com.instander.android',
    ],
    aliases: ['Instagram Reels', 'Reels'],
    alsoBlocks: 'messages',
  },
  {
    packages: [
      'com.google.android.youtube',
      'app.revanced.android.youtube',
      'app.rvx.android.youtube',
      'app.morphe.android.youtube',
    ],
    aliases: ['YouTube Shorts', 'Shorts'],
    swipeSignal: 'marker',
    alsoBlocks: 'longVideos',
  },
  {
    packages: ['com.snapchat.android'],
    aliases: ['Snapchat Spotlight', 'Spotlight'],
    swipeSignal: 'none',
    alsoBlocks: 'messages',
  },
  {
    packages: ['com.facebook.katana', 'com.facebook.lite'],
    aliases: ['Facebook Reels', 'Reels'],
    alsoBlocks: 'messages',
  },
  {
    packages: ['com.twitter.android'],
    aliases: ['Twitter'],
    alsoBlocks: 'messages',
  },
  {
    packages: ['com.smile.gifmaker', 'com.kuaishou.nebula', 'com.kwai.video', 'com.kwai.bulldog'],
    aliases: ['Kuaishou', 'Kwai'],
  },
  {
    packages: ['video.like', 'video.like.lite'],
    aliases: ['Likee'],
  },
  {
    packages: ['in.mohalla.video', 'in.mohalla.video.lite'],
    aliases: ['Moj'],
  },
  {
    packages: ['in.mohalla.sharechat'],
    aliases: ['ShareChat'],
  },
  {
    packages: ['com.eterno.shortvideos'],
    aliases: ['Josh'],
  },
];

const BY_PACKAGE = new Map(
  KNOWN_APPS.flatMap((app) => app.packages.map((packageName) => [packageName, app] as const)),
);

export const MARKER_PACKAGES: string[] = KNOWN_APPS.filter(
  (app) => app.swipeSignal === 'marker',
).flatMap((app) => app.packages);

export function knownApp(packageName: string): KnownApp | undefined {
  return BY_PACKAGE.get(packageName);
}

export function needsMinutesLimit(packageName: string): boolean {
  return knownApp(packageName)?.swipeSignal === 'none';
}

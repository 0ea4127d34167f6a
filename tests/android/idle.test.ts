import { readFileSync } from 'node:fs';

// Worklets asks for every frame unless it is paused, and the service keeps our process alive all day.
const source = (sourceSet, file) =>
  readFileSync(
    `node_modules/react-native-worklets/android/src/${sourceSet}/com/swmansion/worklets/${file}`,
    'utf8',
  );

test.each(['no-networking', 'networking'])('worklets (%s) follows the Activity', (sourceSet) => {
  const module = source(sourceSet, 'WorkletsModule.kt');
  expect(module).toMatch(/fun initialize\(\) \{[^}]*\.addLifecycleEventListener\(this\)/);
  expect(module).toMatch(/fun onHostPause\(\)((?!fun ).)*mAnimationFrameQueue\.pause\(\)/s);
  expect(module).toMatch(/fun onHostResume\(\)((?!fun ).)*mAnimationFrameQueue\.resume\(\)/s);
});

test('worklets starts paused, in case it loads after the user has left', () => {
  const queue = source('main/java', 'runloop/AnimationFrameQueue.kt');
  expect(queue).toContain('mPaused = AtomicBoolean(true)');
});

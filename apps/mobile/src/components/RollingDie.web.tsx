import type { AnimationItem } from 'lottie-web';
import { useEffect, useRef } from 'react';
import type { ReactElement } from 'react';
import die from '../../assets/animations/die.json';

// The default web player fetches its engine from a CDN. This one is ours, and comes only when a die is shown.
export function RollingDie({ size }: { size: number }): ReactElement {
  const container = useRef<HTMLDivElement>(null);
  useEffect(() => {
    let animation: AnimationItem | undefined;
    let isShown = true;
    import('lottie-web/build/player/lottie_light').then(
      ({ default: lottie }) => {
        if (!isShown || !container.current) return;
        const autoplay = !matchMedia('(prefers-reduced-motion: reduce)').matches;
        animation = lottie.loadAnimation({
          container: container.current,
          animationData: die,
          loop: false,
          autoplay,
        });
      },
      // Without a signal the page does without it.
      () => undefined,
    );
    return () => {
      isShown = false;
      animation?.destroy();
    };
  }, []);
  return <div ref={container} aria-hidden style={{ width: size, height: size }} />;
}

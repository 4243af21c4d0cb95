import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, Animated, type DimensionValue } from 'react-native';

import { colors, radii } from '../../constants/theme';

interface SkeletonProps {
  height: number;
  width?: DimensionValue;
  radius?: keyof typeof radii;
}

/** A pulsing placeholder with the shape of content that is loading. */
export function Skeleton({
  height,
  width = '100%',
  radius = 'panel',
}: SkeletonProps): ReactElement {
  const { t } = useTranslation();
  const [opacity] = useState(() => new Animated.Value(1));

  useEffect(() => {
    let isMounted = true;
    const fades = [0.45, 1].map((toValue) =>
      Animated.timing(opacity, { toValue, duration: 700, useNativeDriver: true }),
    );
    const animation = Animated.loop(Animated.sequence(fades));
    // Reanimated's useReducedMotion would load that library before Today's first frame.
    void AccessibilityInfo.isReduceMotionEnabled().then((isMotionReduced) => {
      if (isMounted && !isMotionReduced) animation.start();
    });
    return () => {
      isMounted = false;
      animation.stop();
    };
  }, [opacity]);

  return (
    <Animated.View
      role="progressbar"
      aria-label={t('loading')}
      style={{
        width,
        height,
        opacity,
        borderRadius: radii[radius],
        backgroundColor: colors.surfaceHighest,
      }}
    />
  );
}

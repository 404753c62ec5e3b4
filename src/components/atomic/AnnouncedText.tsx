import { useEffect } from 'react';
import { AccessibilityInfo } from 'react-native';
import { AppText, type AppTextProps } from './AppText';

/** Text that a screen reader says when it appears. Only a browser's `Text` has live regions. */
export function AnnouncedText(props: AppTextProps) {
  const { children } = props;
  useEffect(() => {
    AccessibilityInfo.announceForAccessibility(children);
  }, [children]);
  return <AppText role='alert' aria-live='assertive' {...props} />;
}

import { Platform, type AccessibilityProps } from 'react-native';
import { strings } from '../strings';

// iOS has no trait for these roles and states, so React Native adds English words for VoiceOver to speak
// (RCTViewComponentView's accessibilityValue). The system speaks "button" and "selected" in its own language.

export function getCheckableProps(role: 'radio' | 'checkbox', isChecked: boolean): AccessibilityProps {
  return Platform.OS === 'ios'
    ? { role: 'button', 'aria-selected': isChecked }
    : { role, 'aria-checked': isChecked };
}

export function getExpandableProps(isExpanded: boolean): AccessibilityProps {
  return Platform.OS === 'ios'
    ? { 'aria-valuetext': isExpanded ? strings.common.expanded : strings.common.collapsed }
    : { 'aria-expanded': isExpanded };
}

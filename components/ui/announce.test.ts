import { act, createElement, type FunctionComponent } from 'react';
import { createRoot } from 'react-dom/client';
import { expect, test, vi } from 'vitest';
import { Announcer, useProgressAnnouncements } from './announce';

const phone = vi.hoisted(() => ({ Platform: { OS: 'ios' }, heard: [] as string[] }));

vi.mock('react-native', () => ({
  Platform: phone.Platform,
  AccessibilityInfo: { announceForAccessibilityWithOptions: (text: string) => phone.heard.push(text) },
}));
vi.stubGlobal('IS_REACT_ACT_ENVIRONMENT', true);
vi.stubGlobal('window', { HTMLIFrameElement: class {} });

/** What a screen reader is told while a component that draws nothing goes through `states`. */
function heard<Props extends object>(system: string, component: FunctionComponent<Props>, states: Props[]) {
  Object.assign(phone, { heard: [] }).Platform.OS = system;
  const root = createRoot({ nodeType: 1, tagName: 'DIV', ownerDocument: null, addEventListener() {} } as never);
  for (const props of states) act(() => root.render(createElement(component, props)));
  return phone.heard;
}

test('a live text is announced when it changes, on the system that ignores aria-live', () => {
  const states = ['Writing', 'Writing', 'Speaking'].map((text) => ({ text }));
  expect(['ios', 'android', 'web'].map((system) => heard(system, Announcer, states))).toEqual([['Speaking'], [], []]);
});

test.each(['ios', 'android'])('an alert is announced when it appears on %s', (system) => {
  expect(heard(system, Announcer, [{ text: 'No room', isAlert: true }])).toEqual(['No room']);
});

test('progress is announced once for each quarter', () => {
  function Bar({ value }: { value: number }) {
    useProgressAnnouncements(value, 'Exporting');
    return null;
  }
  const states = [0, 0.1, 0.26, 0.3, 0.8, 1].map((value) => ({ value }));
  expect(heard('ios', Bar, states)).toEqual(['Exporting, 25%', 'Exporting, 75%', 'Exporting, 100%']);
});

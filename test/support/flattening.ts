import { readFileSync } from 'node:fs';
import { StyleSheet } from 'react-native';

const SOURCE = 'node_modules/react-native/ReactCommon/react/renderer/components/view';

const isSet = (value) => value !== undefined && value !== 'transparent';
const has = (name) => (props) => isSet(props[name]) && props[name] !== false;

/** For each prop that React Native's flattening reads, whether a view's own value prevents it. */
const KEEPS = {
  collapsable: (props) => props.collapsable === false,
  collapsableChildren: (props) => props.collapsableChildren === false,
  pointerEvents: (props) => ['none', 'box-only'].includes(props.pointerEvents),
  nativeId: (props) => isSet(props.nativeID ?? props.id),
  testId: has('testID'),
  opacity: (props) => (props.opacity ?? 1) !== 1,
  yogaStyle: (props) =>
    props.display === 'none' || Object.keys(props).some((name) => /^border.*Width$/.test(name)),
  getClipsContentToBounds: (props) => (props.overflow ?? 'visible') !== 'visible',
  events: (props) => Object.keys(props).some((name) => /^on.*(Pointer|Responder|Touch)/.test(name)),
  accessibilityElementsHidden: (props) =>
    Boolean(props['aria-hidden'] ?? props.accessibilityElementsHidden),
  accessibilityViewIsModal: (props) =>
    Boolean(props['aria-modal'] ?? props.accessibilityViewIsModal),
  importantForAccessibility: (props) => (props.importantForAccessibility ?? 'auto') !== 'auto',
};

const PROPS_READ = [
  ...new Set(readFileSync(`${SOURCE}/ViewShadowNode.cpp`, 'utf8').match(/(?<=viewProps\.)\w+/g)),
  'elevation',
];

/** What keeps a host view from being flattened on a phone; empty where nothing does. */
export const keptBy = ({ props }) => {
  const all = { ...props, ...StyleSheet.flatten(props.style) };
  if (KEEPS.collapsable(all)) return ['collapsable'];
  return PROPS_READ.filter((name) => (KEEPS[name] ?? has(name))(all));
};

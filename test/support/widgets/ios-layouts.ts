import { readFileSync } from 'node:fs';
import path from 'node:path';
import vm from 'node:vm';

import { transformFileSync } from '@babel/core';
import { buildIosWidgetProps } from '@uptime/mobile/src/platform/widgets/ios/widget-props';
import type { WidgetContent } from '@uptime/mobile/src/services/widgets';
import type {
  LiveActivityEnvironment,
  LiveActivityLayout,
  WidgetEnvironment,
  WidgetFamily,
} from 'expo-widgets';

import {
  APP_DIRECTORY,
  EXPO_UI_DIRECTORY,
  EXPO_WIDGETS_DIRECTORY,
  readExtensionBundle,
} from './extension-bundle';

export interface ViewNode {
  type: string;
  props: {
    [name: string]: unknown;
    text?: string;
    modifiers?: { $type: string; [name: string]: unknown }[];
    timerInterval?: { lower: number; upper: number };
  };
}

const METRO_CALLER = { name: 'metro', bundler: 'metro', platform: 'ios', engine: 'hermes', isDev: false };

const extensionContext = vm.createContext();
vm.runInContext(readExtensionBundle(), extensionContext);

/** Returns the string that the app's Babel preset makes of the only export of `fileName`. */
function compileLayout(fileName: string): string {
  const result = transformFileSync(path.join(APP_DIRECTORY, 'src/platform/widgets/ios', fileName), {
    presets: ['babel-preset-expo'],
    caller: METRO_CALLER,
  });
  const moduleExports: Record<string, string> = {};
  vm.runInNewContext(result?.code ?? '', { exports: moduleExports, require: () => ({}) });
  return Object.values(moduleExports).join();
}

const LAYOUTS = {
  homeScreen: compileLayout('home-screen-widget.tsx'),
  lockScreen: compileLayout('lock-screen-widget.tsx'),
  activity: compileLayout('incident-activity.tsx'),
};

/** Follows WidgetsJSRuntime.swift. */
function evaluateLayout(layout: string, propsJson: string, environment: object): unknown {
  const script = `__expoWidgetLayout = (${layout}); __expoWidgetRender(${propsJson}, ${JSON.stringify(environment)})`;
  return vm.runInContext(script, extensionContext);
}

/** A null `content` evaluates WidgetKit's placeholder. */
export function evaluateWidget(
  content: WidgetContent | null,
  widgetFamily: WidgetFamily,
  environment: Partial<WidgetEnvironment> = {},
): ViewNode {
  const layout = widgetFamily.startsWith('system') ? LAYOUTS.homeScreen : LAYOUTS.lockScreen;
  const propsJson = JSON.stringify(content === null ? {} : buildIosWidgetProps(content));
  return evaluateLayout(layout, propsJson, {
    widgetFamily,
    colorScheme: 'light',
    ...environment,
  }) as ViewNode;
}

/** `propsJson` is the `props` string of the activity's content state. */
export function evaluateActivity(
  propsJson: string,
  environment: Partial<LiveActivityEnvironment> = {},
): Record<keyof LiveActivityLayout, ViewNode> {
  return evaluateLayout(LAYOUTS.activity, propsJson, environment) as Record<
    keyof LiveActivityLayout,
    ViewNode
  >;
}

function listChildren(node: ViewNode): ViewNode[] {
  return [node.props.children].flat(Infinity).filter(Boolean) as ViewNode[];
}

export function listNodes(node: ViewNode): ViewNode[] {
  return [node, ...listChildren(node).flatMap(listNodes)];
}

export function listTexts(root: ViewNode): string[] {
  return listNodes(root).flatMap(({ props }) => props.text ?? []);
}

function readSwiftSource(packageDirectory: string, filePath: string): string {
  return readFileSync(path.join(packageDirectory, 'ios', filePath), 'utf8');
}

const DYNAMIC_VIEW_SOURCE = readSwiftSource(EXPO_WIDGETS_DIRECTORY, 'Widgets/DynamicView.swift');
const MODIFIER_REGISTRY_SOURCE =
  readSwiftSource(EXPO_UI_DIRECTORY, 'Modifiers/ViewModifierRegistry.swift') +
  readSwiftSource(EXPO_WIDGETS_DIRECTORY, 'Widgets/WidgetModifiers.swift');

function isViewSupported(node: ViewNode): boolean {
  const renderCall = new RegExp(`case "${node.type}":\\s+(.*)`).exec(DYNAMIC_VIEW_SOURCE)?.[1];
  if (renderCall === undefined) return false;
  return listChildren(node).length === 0 || renderCall.includes('updateChildren');
}

/** Returns the views and modifiers that the extension's Swift code would drop, or draw without their children. */
export function listUnsupportedTypes(root: ViewNode): string[] {
  const nodes = listNodes(root);
  const modifierTypes = nodes.flatMap(({ props }) => props.modifiers ?? []).map(({ $type }) => $type);
  return [
    ...nodes.filter((node) => !isViewSupported(node)).map(({ type }) => type),
    ...[...new Set(modifierTypes)].filter(
      (type) => !MODIFIER_REGISTRY_SOURCE.includes(`register("${type}")`),
    ),
  ];
}

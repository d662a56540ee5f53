// On a phone, gesture and animation callbacks run in a second JavaScript runtime that holds only
// worklets. A browser has one runtime, so there a call to an ordinary function works.
import { relative } from 'node:path';

import ts from 'typescript';

const UI_THREAD_CALLERS =
  /^(useAnimated(Style|Props|Reaction|ScrollHandler)|useDerivedValue|useFrameCallback|with(Timing|Spring|Decay|Repeat)|runOnUI(Sync|Async)?|scheduleOnUI)$/;
const GESTURE_CALLBACKS = /^on(Begin|Start|Update|Change|End|Finalize|Touches\w+)$/;
const HANDS_BACK_TO_JS = /^(runOnJS|scheduleOnRN)$/;
const EXISTS_ON_UI_THREAD =
  /\/node_modules\/(typescript\/lib|react-native-(reanimated|worklets|gesture-handler))\//;
const NEEDS_DIRECTIVE = "runs on the UI thread, and needs a 'worklet' directive";

const calleeName = ({ expression }: ts.CallExpression) =>
  (ts.isPropertyAccessExpression(expression) ? expression.name : expression).getText();

const isValue = (node: ts.Node): node is ts.Expression =>
  ts.isExpression(node) &&
  !ts.isJsxExpression(node) &&
  !(ts.isPropertyAssignment(node.parent) && node.parent.name === node);

const isInside = (node: ts.Node, outer: ts.Node) => !!ts.findAncestor(node, (up) => up === outer);

function descendants(node: ts.Node, found: ts.Node[] = []): ts.Node[] {
  node.forEachChild((child) => void descendants(child, found));
  found.push(node);
  return found;
}

const startsWithDirective = (block: ts.Node | undefined) =>
  !!block &&
  (ts.isBlock(block) || ts.isSourceFile(block)) &&
  /^['"]worklet['"]/.test(block.statements[0]?.getText() ?? '');

const isMarked = (node: ts.Node) =>
  ts.isFunctionLike(node) &&
  'body' in node &&
  (startsWithDirective(node.body) || startsWithDirective(node.getSourceFile()));

/** The whole chain of calls, such as `Gesture.Pan().onEnd(...)`, around one call. */
function chainOf(call: ts.Node): ts.Node {
  const { parent } = call;
  const continues =
    (ts.isPropertyAccessExpression(parent) || ts.isCallExpression(parent)) &&
    parent.expression === call;
  return continues ? chainOf(parent) : call;
}

export function findWorkletFaults(paths: string[], options: ts.CompilerOptions) {
  const program = ts.createProgram(paths, options);
  const checker = program.getTypeChecker();
  const nodes = paths.flatMap((path) => descendants(program.getSourceFile(path)!));
  const worklets = new Set(nodes.filter(isMarked));
  const faults = new Set<string>();

  function report(node: ts.Node, problem: string) {
    const file = node.getSourceFile();
    const { line } = file.getLineAndCharacterOfPosition(node.getStart());
    const name = ts.isFunctionLike(node) ? 'this callback' : node.getText();
    faults.add(`${relative('.', file.fileName)}:${line + 1}: ${name} ${problem}`);
  }

  /** Follows imports, variables and useCallback to the function that a value really is. */
  const functionBehind = (value: ts.Node): ts.Node | undefined =>
    checker.getTypeAtLocation(value).getNonNullableType().getCallSignatures()[0]?.declaration;

  /** A value of the type `Worklet` is checked where it is given, and trusted where it is used. */
  const isWorkletType = (type?: ts.Type) => !!type?.getNonNullableType().getProperty('isWorklet');
  const isGiven = (value: ts.Node) => isWorkletType(checker.getTypeAtLocation(value));

  function checkGiven(value: ts.Expression) {
    if (!isWorkletType(checker.getContextualType(value)) || isGiven(value)) return;
    const given = functionBehind(value);
    if (given && !isMarked(given)) report(value, NEEDS_DIRECTIVE);
  }

  /** The source of the variable that a chain such as `drag.onEnd(...)` starts from. */
  function originOf(node: ts.Node): string {
    const isLink = ts.isCallExpression(node) || ts.isPropertyAccessExpression(node);
    if (isLink) return originOf(node.expression);
    return checker.getSymbolAtLocation(node)?.valueDeclaration?.getText() ?? '';
  }

  /** Babel turns these into worklets unasked, where it can see them in the same file. */
  function noteCallbacks(call: ts.CallExpression) {
    const name = calleeName(call);
    const chain = chainOf(call).getText();
    const isGesture =
      GESTURE_CALLBACKS.test(name) &&
      /react-native-gesture-handler/.test(
        functionBehind(call.expression)?.getSourceFile().fileName ?? '',
      ) &&
      !(chain + originOf(call)).includes('.runOnJS(true)');
    if (!isGesture && !UI_THREAD_CALLERS.test(name)) return;

    const values = call.arguments.flatMap((argument) =>
      name === 'useAnimatedScrollHandler' && ts.isObjectLiteralExpression(argument)
        ? [...argument.properties]
        : [argument as ts.Node],
    );
    for (const value of values) {
      const callback = functionBehind(value);
      if (!callback || isMarked(callback) || isGiven(value)) continue;
      const isSeenByBabel =
        (!isGesture || chain.startsWith('Gesture')) &&
        'body' in callback &&
        callback.getSourceFile() === call.getSourceFile() &&
        (isInside(callback, call) || !ts.isCallExpression(callback.parent));
      if (isSeenByBabel) worklets.add(callback);
      else report(value, NEEDS_DIRECTIVE);
    }
  }

  function checkUse(value: ts.Expression, worklet: ts.Node) {
    const target = functionBehind(value);
    const named = checker.getSymbolAtLocation(value)?.valueDeclaration;
    if (
      !target ||
      isGiven(value) ||
      isInside(target, worklet) ||
      (named && ts.isParameter(named) && isInside(named, worklet))
    )
      return;
    if (EXISTS_ON_UI_THREAD.test(target.getSourceFile().fileName)) return;
    if (!worklets.has(target))
      return report(value, 'is called on the UI thread, but is no worklet');

    // A worklet copies what it uses when it is defined, and is not hoisted.
    const scopeOf = (node: ts.Node) => ts.findAncestor(node.parent, ts.isFunctionLike);
    const isDefinedLater =
      target.getSourceFile() === worklet.getSourceFile() &&
      target.pos > worklet.pos &&
      scopeOf(target) === scopeOf(worklet);
    if (isDefinedLater) report(value, 'must be defined before the worklet that calls it');
  }

  nodes.filter(ts.isCallExpression).forEach(noteCallbacks);
  nodes.filter(isValue).forEach(checkGiven);
  for (const worklet of worklets) {
    for (const node of descendants(worklet)) {
      if (ts.isNewExpression(node)) {
        const declaration = checker.getResolvedSignature(node)?.declaration;
        if (!EXISTS_ON_UI_THREAD.test(declaration?.getSourceFile().fileName ?? '')) {
          report(node.expression, 'is a class that the UI thread lacks');
        }
      }
      if (!ts.isCallExpression(node)) continue;
      if (HANDS_BACK_TO_JS.test(calleeName(node))) {
        if (ts.isFunctionLike(node.arguments[0])) {
          report(node.arguments[0], 'is made on the UI thread, so the JS thread cannot run it');
        }
      } else {
        for (const value of [node.expression, ...node.arguments]) checkUse(value, worklet);
      }
    }
  }
  return { workletCount: worklets.size, faults: [...faults] };
}

import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';

const PATCHED_FILE =
  'node_modules/react-native-android-widget/android/src/main/java/com/reactnativeandroidwidget/RNWidgetUtil.java';

/** A launcher reports 250×110 dp for a widget upright, and 400×60 dp sideways. */
const FAKE_LAUNCHER = `
  static final int ORIENTATION_PORTRAIT = 1;
  record Context(int smallestScreenWidthDp, int orientation) {}
  interface AppWidgetManager {
    int OPTION_APPWIDGET_MIN_WIDTH = 250, OPTION_APPWIDGET_MAX_HEIGHT = 110;
    int OPTION_APPWIDGET_MAX_WIDTH = 400, OPTION_APPWIDGET_MIN_HEIGHT = 60;
  }
  static int getWidgetSizeInDp(Context context, int widgetId, int option) { return option; }
  public static void main(String[] arguments) {
    for (int width : new int[] {390, 800}) for (int orientation : new int[] {1, 2}) {
      Context context = new Context(width, orientation);
      System.out.print(getWidgetWidth(context, 0) + "x" + getWidgetHeight(context, 0) + " ");
    }
  }`;

/** Runs the widget library's sizing methods, as `patches/` leaves them, on a phone and a tablet. */
export function checkWidgetSize(scratch: string): void {
  const methods = /class RNWidgetUtil \{(.*)public static int dpToPx/s
    .exec(readFileSync(PATCHED_FILE, 'utf8'))![1]!
    .replaceAll('.getResources().getConfiguration()', '');
  const program = path.join(scratch, 'WidgetSize.java');
  writeFileSync(program, `class WidgetSize {${methods}${FAKE_LAUNCHER}}`);
  const sizes = execFileSync('java', [program], { encoding: 'utf8' }).trim().split(' ');
  assert.deepEqual(
    sizes,
    ['250x110', '250x110', '250x110', '400x60'],
    'A phone’s widget keeps its upright size while the app is sideways, and a tablet’s turns',
  );
}

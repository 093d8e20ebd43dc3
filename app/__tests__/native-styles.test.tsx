import { execFileSync } from 'node:child_process';
import { screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { cssToReactNativeRuntime } from 'react-native-css-interop/dist/css-to-rn';
import { injectData } from 'react-native-css-interop/dist/runtime/native/styles';
import 'react-native-css-interop/dist/runtime/components';
import { install, pass, tap, withFreshPhone } from '@/testing/phone';
import { fixedColors, palettes } from '@/theme/tokens';

withFreshPhone();

/** The classes as the phone's bundle has them. NativeWind leaves them inert in other tests. */
const css = execFileSync(
    process.execPath,
    [require.resolve('tailwindcss/lib/cli'), '--input', 'theme/global.css'],
    { env: { ...process.env, NATIVEWIND_OS: Platform.OS }, stdio: 'pipe' }
);
injectData(cssToReactNativeRuntime(css, { inlineRem: 16 }));

/** A class does nothing on a component that NativeWind does not know. Lucide sets its own. */
async function visit(target) {
    await tap(target);
    const raw = ({ type, props }) =>
        !type.startsWith('RNSVG') &&
        Object.keys(props).some((name) => /className$/i.test(name) && props[name]);
    expect(screen.container.queryAll(raw).map(({ type }) => type)).toEqual([]);
}

test('the classes on each screen become native styles, in the colours of their scope', async () => {
    await install(60);
    expect(screen.getByTestId('shutter')).toHaveStyle({ width: 80, height: 80, padding: 4 });
    expect(screen.getByText('Keep 1h')).toHaveStyle({ color: palettes.dark.ink, fontSize: 12 });
    await visit('shutter');
    await pass(1000);
    await visit('tab-settings');
    expect(screen.getByTestId('lifetime-60')).toHaveStyle({
        backgroundColor: palettes.light.ink,
        minHeight: 44,
        flexGrow: 1,
    });
    await visit('tab-scraps');
    expect(screen.getByTestId('scrap-tile')).toHaveStyle({ aspectRatio: 1, padding: 0.5 });
    expect(screen.getByTestId('scrap-badge')).toHaveStyle({
        backgroundColor: fixedColors.urgent.toLowerCase(),
    });
    await visit('scrap-tile');
    expect(screen.getByTestId('detail-time-left')).toHaveStyle({
        color: palettes.dark.danger,
        fontSize: 15,
        lineHeight: 20,
        fontVariant: ['tabular-nums'],
    });
    await visit('detail-delete');
    expect(screen.getByLabelText('Cancel')).toHaveStyle({ backgroundColor: palettes.dark.fill });
    for (const id of ['Cancel', 'detail-back', 'scraps-select', 'selection-all']) await visit(id);
    await visit('selection-keep');
    expect(screen.getByTestId('keep-7')).toHaveStyle({ backgroundColor: palettes.light.fill });
});

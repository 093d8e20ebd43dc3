import { cx } from 'class-variance-authority';
import type { LucideIcon } from 'lucide-react-native';
import { Pressable, View } from 'react-native';
import { TextButton } from './buttons';
import { Glyph } from './glyph';
import { Label } from './label';
import { closeSheet, openSheet, type SheetContent } from './sheet';

export interface MenuItem {
    label: string;
    /** What choosing it would come to. */
    hint?: string;
    icon?: LucideIcon;
    destructive?: boolean;
    disabled?: boolean;
    testID?: string;
    run(): void;
}

function MenuRow({ label, hint, icon, destructive, disabled, testID, run }: MenuItem) {
    const tone = destructive ? 'danger' : 'ink';
    return (
        <Pressable
            testID={testID}
            role="button"
            disabled={disabled}
            onPress={() => {
                closeSheet();
                run();
            }}
            className="min-h-12 justify-center bg-fill px-4 py-2 active:opacity-60"
        >
            <View className={cx('flex-row items-center gap-3', disabled && 'opacity-40')}>
                {icon && <Glyph icon={icon} size={20} tone={tone} />}
                <View className="flex-1 flex-row flex-wrap items-center justify-between gap-x-3">
                    <Label tone={tone}>{label}</Label>
                    {hint && (
                        <Label size="note" tone="muted">
                            {hint}
                        </Label>
                    )}
                </View>
            </View>
        </Pressable>
    );
}

interface Menu extends Omit<SheetContent, 'body'> {
    items: readonly MenuItem[];
}

/** A sheet, since the system's menus cannot show which photo they are for. */
export function openMenu({ items, ...content }: Menu): void {
    const body = (
        <View className="gap-3">
            <View className="gap-px overflow-hidden rounded-xl">
                {items.map((item) => (
                    <MenuRow key={item.label} {...item} />
                ))}
            </View>
            <TextButton label="Cancel" onPress={closeSheet} />
        </View>
    );
    openSheet({ ...content, body });
}

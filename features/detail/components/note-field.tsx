import { useCallback, useEffect, useRef, useState } from 'react';
import { TextInput, View } from 'react-native';
import { Label } from '@/components/label';
import { showFailure } from '@/components/toast';
import { Expired } from '@/core/errors';
import { MAX_NOTE_LENGTH } from '@/core/rules/note';
import { SECOND } from '@/core/rules/units';
import { core } from '@/stores/core';
import { usePalette } from '@/theme/theme-scope';
import { useIsActive } from '../hooks/use-is-active';

const COUNT_FROM = MAX_NOTE_LENGTH - 10;

function saveNote(id: string, text: string): void {
    const retry = { label: 'Try again', run: () => saveNote(id, text) };
    core()
        .setNote(id, text)
        // A photo that has gone has a toast of its own, which may offer Undo.
        .catch((error) => error instanceof Expired || showFailure('Note not saved', retry)(error));
}

/** Give it the photo's id as its key. It saves at a pause, and on every way of leaving. */
export function NoteField({ id, note }: { id: string; note: string | null }) {
    const { muted } = usePalette();
    const [draft, setDraft] = useState<string | null>(null);
    const [editing, setEditing] = useState(false);
    const unsaved = useRef<string | null>(null);
    const active = useIsActive();
    const text = draft ?? note ?? '';

    const save = useCallback(() => {
        if (unsaved.current !== null) saveNote(id, unsaved.current);
        unsaved.current = null;
    }, [id]);

    useEffect(() => save, [save]);
    useEffect(() => {
        if (draft === null) return;
        if (!active) return save();
        const timer = setTimeout(save, SECOND);
        return () => clearTimeout(timer);
    }, [draft, active, save]);

    return (
        <View className="flex-row items-center gap-2 px-4">
            <TextInput
                testID="detail-note"
                aria-label="Note"
                placeholder="Add a note"
                placeholderTextColor={muted}
                value={text}
                maxLength={MAX_NOTE_LENGTH}
                enterKeyHint="done"
                autoComplete="off"
                keyboardAppearance="dark"
                className="min-h-11 min-w-0 flex-1 px-0 pb-0 pt-1 text-body text-ink web:outline-none"
                onChangeText={(typed) => {
                    unsaved.current = typed;
                    setDraft(typed);
                }}
                onFocus={() => setEditing(true)}
                onSubmitEditing={save}
                onBlur={() => {
                    setEditing(false);
                    save();
                }}
            />
            {editing && text.length >= COUNT_FROM && (
                <Label size="note" tone="muted" ticking>
                    {text.length}/{MAX_NOTE_LENGTH}
                </Label>
            )}
        </View>
    );
}

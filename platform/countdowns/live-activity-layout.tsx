/* istanbul ignore file */
import { HStack, Image, Link, ProgressView, Spacer, Text, VStack } from '@expo/ui/swift-ui';
import {
    accessibilityLabel,
    activityBackgroundTint,
    background,
    clipShape,
    font,
    foregroundStyle,
    frame,
    labelsHidden,
    layoutPriority,
    lineLimit,
    minimumScaleFactor,
    monospacedDigit,
    multilineTextAlignment,
    padding,
    progressViewStyle,
    tint,
} from '@expo/ui/swift-ui/modifiers';
import type { LiveActivityEnvironment, LiveActivityLayout } from 'expo-widgets';
import type { Countdown } from '@/core/ports/countdowns';

/** An activity that release 1.0.0 started has only its times, until the app updates it. */
type Content = Pick<Countdown, 'setAt' | 'fireAt'> & Partial<Pick<Countdown, 'title' | 'buttons'>>;

/**
 * Babel turns this function into a string, which the widget extension evaluates with @expo/ui's
 * names as globals. It can use nothing else from outside itself: no theme, no coverage counter,
 * and no syntax that needs a Babel helper, such as spread or array destructuring.
 */
export function liveActivityLayout(
    content: Content,
    environment: LiveActivityEnvironment
): LiveActivityLayout {
    'widget';
    // Light on black in both appearances, as the Dynamic Island always is.
    const black = '#000000';
    const white = '#FFFFFF';
    const raised = '#3A3A3C';
    const muted = '#AEAEB2';
    const over = environment.isStale === true;
    const ink = over ? '#FF8A80' : white;
    const name = content.title || 'Parking time';

    // The range never starts at the time of drawing, which may be after its end.
    const end = new Date(content.fireAt);
    const range = { lower: new Date(Math.min(content.setAt, content.fireAt)), upper: end };

    const icon = (size: number) => (
        <Image
            systemName={over ? 'bell.fill' : 'timer'}
            size={size}
            color={ink}
            modifiers={[accessibilityLabel(over ? "Time's up" : 'Reminder')]}
        />
    );

    // A ticking Text takes all the width it is offered, so each use gives it a limit.
    const timeLeft = (
        size: number,
        maxWidth: number,
        overText: string,
        edge: 'leading' | 'trailing'
    ) => (
        <Text
            timerInterval={over ? undefined : range}
            countsDown
            modifiers={[
                font({ size: size, weight: 'semibold' }),
                monospacedDigit(),
                foregroundStyle(ink),
                lineLimit(1),
                minimumScaleFactor(0.6),
                multilineTextAlignment(edge),
                frame({ maxWidth: maxWidth, alignment: edge }),
            ]}
        >
            {overText}
        </Text>
    );

    const progress = (style: 'linear' | 'circular') => (
        <ProgressView
            timerInterval={range}
            countsDown
            modifiers={[progressViewStyle(style), labelsHidden(), tint(ink)]}
        />
    );

    const small = [font({ size: 15 }), foregroundStyle(muted), lineLimit(1)];
    // "Until" is still true at 0:00, should iOS fail to redraw the activity as stale.
    const endTime = (
        <HStack spacing={4} modifiers={[layoutPriority(1)]}>
            <Text modifiers={small}>{over ? 'Ended' : 'Until'}</Text>
            <Text date={end} dateStyle="time" modifiers={small} />
        </HStack>
    );

    const strong = [
        font({ size: 15, weight: 'semibold' }),
        foregroundStyle(white),
        lineLimit(1),
        minimumScaleFactor(0.8),
    ];
    const title = <Text modifiers={strong}>{name}</Text>;

    // A Button's press is lost unless JavaScript is running. A Link opens the app.
    const pill = [
        frame({ maxWidth: 400, minHeight: 44, maxHeight: 44 }),
        background(raised),
        clipShape('capsule'),
    ];
    const buttons = (
        <HStack spacing={8}>
            {(content.buttons || []).map((button) => (
                <Link key={button.kind} destination={button.link}>
                    <HStack modifiers={pill}>
                        <Text modifiers={strong}>{button.label}</Text>
                    </HStack>
                </Link>
            ))}
        </HStack>
    );

    // iOS cuts a card off at 160 pt. The title has a line to itself, so that a long note fits.
    const card = [padding({ horizontal: 14, vertical: 12 }), activityBackgroundTint(black)];
    return {
        banner: (
            <VStack alignment="leading" spacing={6} modifiers={card}>
                <HStack spacing={6}>
                    {icon(15)}
                    {title}
                </HStack>
                <HStack alignment="firstTextBaseline">
                    {timeLeft(32, 180, "Time's up", 'leading')}
                    <Spacer minLength={0} />
                    {endTime}
                </HStack>
                <VStack spacing={10}>
                    {progress('linear')}
                    {buttons}
                </VStack>
            </VStack>
        ),
        bannerSmall: (
            <VStack spacing={4} modifiers={[padding({ all: 8 }), activityBackgroundTint(black)]}>
                {title}
                <HStack spacing={4}>
                    {icon(17)}
                    <Spacer minLength={0} />
                    {timeLeft(20, 120, "Time's up", 'trailing')}
                </HStack>
                {progress('linear')}
            </VStack>
        ),
        compactLeading: icon(15),
        compactTrailing: timeLeft(15, 60, '0:00', 'trailing'),
        minimal: over ? icon(15) : progress('circular'),
        expandedLeading: <HStack modifiers={[padding({ leading: 8 })]}>{icon(28)}</HStack>,
        expandedTrailing: (
            <HStack modifiers={[padding({ trailing: 8 })]}>
                {timeLeft(28, 120, "Time's up", 'trailing')}
            </HStack>
        ),
        expandedBottom: (
            <VStack spacing={8} modifiers={[padding({ horizontal: 8 })]}>
                <HStack>
                    {title}
                    <Spacer />
                    {endTime}
                </HStack>
                {progress('linear')}
                {buttons}
            </VStack>
        ),
    };
}

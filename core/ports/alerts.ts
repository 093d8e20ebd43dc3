import type { LinkButton } from '../rules/links';

export interface AlertDetails {
    /** `last-call` is quiet. The other two sound, vibrate and break through a Focus. */
    kind: 'soon' | 'up' | 'last-call';
    /** Plain text, which may be the user's own. */
    body: string;
    /** What a tap opens. */
    link: string;
    buttons: LinkButton[];
}

/** `late`: allowed, but Android may hold one back because exact alarms are refused. */
export type AlertAccess = 'unasked' | 'off' | 'late' | 'on';

/** Local notifications. */
export interface Alerts {
    /** How many the system holds at once. */
    readonly capacity: number;
    /** Replaces any alert of the same id. */
    scheduleAlert(id: string, at: number, text: string, details: AlertDetails): Promise<void>;
    /** Withdraws the alert, whether it is waiting or already showing. */
    cancel(id: string): Promise<void>;
    /** Waiting alerts were requested, but may since have lost their alarm. */
    list(): Promise<{ waiting: string[]; showing: string[] }>;
    access(): Promise<AlertAccess>;
    /** Shows the system's prompt. */
    requestAccess(): Promise<void>;
    /** Opens the system page that turns `late` into `on`. */
    requestExactAlarms(): Promise<void>;
    /** Gives the link of a tapped alert or button, even one that started the app. */
    onTap(open: (link: string) => void): () => void;
}

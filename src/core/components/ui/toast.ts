import type { Language } from "./language";
import type { StatusTone } from "./status-looks";

const MOST_VISIBLE = 3;

interface ToastMessage {
    title: string;
    description?: string;
    /** "success" unless given. */
    tone?: StatusTone;
    lang?: Language;
}

export interface ShownToast extends ToastMessage {
    id: number;
}

const listeners = new Set<() => void>();
let shown: ShownToast[] = [];
let lastId = 0;

function show(next: ShownToast[]): void {
    shown = next;
    listeners.forEach((listener) => listener());
}

/** A message that is still showing takes the place of its twin. */
export function toast(message: ToastMessage): void {
    const others = shown.filter(
        ({ title, description }) =>
            title !== message.title || description !== message.description,
    );
    show([...others, { ...message, id: ++lastId }].slice(-MOST_VISIBLE));
}

/** An `onError` handler that shows the error's message under `title`. */
export function toastFailure(title: string): (error: Error) => void {
    return ({ message }) =>
        toast({ tone: "error", title, description: message });
}

export function dismissToast(id: number): void {
    show(shown.filter((other) => other.id !== id));
}

export function shownToasts(): ShownToast[] {
    return shown;
}

export function watchToasts(listener: () => void): () => void {
    listeners.add(listener);
    return () => listeners.delete(listener);
}

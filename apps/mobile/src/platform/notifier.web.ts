import type { Notifier } from "@couple-expenses/types";

export const notifier: Notifier = {
    requestPermission: async () => "Notification" in window && (await Notification.requestPermission()) === "granted",
    hasPermission: async () => "Notification" in window && Notification.permission === "granted",
    show: async ({ title, body }) => {
        // Phones show one only through the service worker, which also answers a tap on it.
        const registration = await navigator.serviceWorker?.getRegistration();
        await (registration?.active
            ? registration.showNotification(title, { body })
            : new Notification(title, { body }));
    },
};

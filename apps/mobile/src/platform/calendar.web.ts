// Not expo-localization, which on the web never finds the first day.

interface WeekInfo {
    /** 1 is Monday, and 7 Sunday. */
    firstDay: number;
}

/** 0 is Sunday, and 6 Saturday. Monday where the browser does not say. */
export const firstWeekday = (): number => {
    const locale: { language: string; getWeekInfo?(): WeekInfo; weekInfo?: WeekInfo } = new Intl.Locale(
        // Not navigator.language, which need not be a valid tag.
        new Intl.DateTimeFormat().resolvedOptions().locale
    );
    return ((locale.getWeekInfo?.() ?? locale.weekInfo)?.firstDay ?? 1) % 7;
};

import { useEffect } from "react";
import type { FieldValues, UseFormReturn } from "react-hook-form";

/** Checks every field on each change, as one end of a range can put the other wrong, or right. */
export const useLiveValidation = <Typed extends FieldValues, Values>(
    { subscribe, trigger }: UseFormReturn<Typed, unknown, Values>,
    isOn = true
): void =>
    useEffect(
        () =>
            isOn
                ? subscribe({
                      formState: { values: true },
                      callback: ({ type }) => type === "change" && void trigger(),
                  })
                : undefined,
        [subscribe, trigger, isOn]
    );

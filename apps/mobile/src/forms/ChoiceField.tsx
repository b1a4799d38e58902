import type React from "react";
import { useController, type FieldValues } from "react-hook-form";
import { SwitchRow } from "../components/ui/ListRow";
import { Segmented, type SegmentedProps } from "../components/ui/Segmented";
import type { FieldProps } from "./TextField";

export const ChoiceField = <Form extends FieldValues, Value extends string>({
    control,
    name,
    ...props
}: FieldProps<Form> & Omit<SegmentedProps<Value>, "value" | "onChange">): React.ReactElement => {
    const { value, onChange } = useController({ control, name }).field;
    return <Segmented value={value} onChange={onChange} {...props} />;
};

export const SwitchField = <Form extends FieldValues>({
    control,
    name,
    ...props
}: FieldProps<Form, boolean> & { title: string; hint?: string }): React.ReactElement => {
    const { value, onChange } = useController({ control, name }).field;
    return <SwitchRow value={value} onChange={onChange} {...props} />;
};

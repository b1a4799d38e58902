import { usePreventRemoveContext, useRoute } from "@react-navigation/native";
import { useEffect } from "react";
import type React from "react";
import { DialogHost } from "../components/ui/Dialog";
import { askBeforeUnload } from "./browserHistory";

/** Around each screen. Each hosts its own dialogs, since iOS shows one only from the screen that is on top. */
export const ScreenFrame: React.FC<React.PropsWithChildren> = ({ children }) => {
    const { key } = useRoute();
    const hasUnsavedInput = usePreventRemoveContext().preventedRoutes[key]?.preventRemove === true;
    useEffect(() => (hasUnsavedInput ? askBeforeUnload() : undefined), [hasUnsavedInput]);
    return <DialogHost>{children}</DialogHost>;
};

import { selectUnfinishedImportIds } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import { useAppSelector } from "../../hooks/store";
import type { Line } from "../Home/HomeLine";

export const useUnfinishedImportId = (): string | undefined =>
    useAppSelector((state) => selectUnfinishedImportIds(state)[0]);

/** Home's warning that the balance holds only a part of an import. The Import screen offers to finish or undo it. */
export const useUnfinishedImportLine = (): Line | null => {
    const navigation = useNavigation();
    const importId = useUnfinishedImportId();
    if (importId === undefined) {
        return null;
    }
    return {
        testID: "unfinished-import",
        needs: "answer",
        icon: "warning",
        message: t("importing.unfinished.line"),
        onPress: () => navigation.navigate("Import"),
    };
};

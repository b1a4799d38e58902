import { categoryFor, type CategorySpending, type Period } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { CategoryBadge } from "../../components/ledger/Badges";
import { ListRow } from "../../components/ui/ListRow";
import { useLedger } from "../../hooks/store";
import { categoryName } from "../../wording/entries";
import { money } from "../../wording/money";

const shareText = (cents: number, percent: number | null): string => {
    if (percent === null) {
        return t(cents < 0 ? "stats.moreBack" : "stats.allBack");
    }
    return percent === 0 ? t("stats.underOnePercent") : t("stats.percent", { percent });
};

export const CategoryTable: React.FC<{ categories: readonly CategorySpending[]; period: Period }> = ({
    categories,
    period,
}) => {
    const navigation = useNavigation();
    const ledger = useLedger();
    return categories.map(({ categoryId, cents, percent }) => {
        const title = categoryName(ledger, categoryId);
        return (
            <ListRow
                key={categoryId}
                title={title}
                hint={shareText(cents, percent)}
                figure={money.amount(cents)}
                leading={<CategoryBadge category={categoryFor(ledger, categoryId)} />}
                onPress={() =>
                    navigation.navigate("Entries", { title, criteria: { ...period, categoryIds: [categoryId] } })
                }
            />
        );
    });
};

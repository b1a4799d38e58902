import { categoriesOnOffer, categoryIdFor, findRow, type CategoryChoice } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useNavigation, useNavigationState } from "@react-navigation/native";
import { useEffect, useEffectEvent, useState } from "react";
import type React from "react";
import { useController, type Control } from "react-hook-form";
import { categoryOptions } from "../components/ledger/options";
import { Choice } from "../components/ui/Choice";
import { Revealed } from "../components/ui/RevealingScroll";
import { shielded } from "../components/ui/TapShield";
import { AddTile, Tile, Tiles } from "../components/ui/Tile";
import { useLedger } from "../hooks/store";
import { newId } from "../platform/system";
import type { Routes } from "../routes";
import type { TypedPurchase } from "./purchaseForm";

/** The category that was saved in a sheet above this form. Its id is read from that sheet's route, which a reload keeps. */
const useAddedCategoryId = (): string | undefined => {
    const idAbove = useNavigationState(
        ({ routes }) => (routes.at(-1)?.params as Routes["CategorySheet"] | undefined)?.newId
    );
    const [awaitedId, setAwaitedId] = useState(idAbove);
    if (idAbove !== undefined && idAbove !== awaitedId) {
        setAwaitedId(idAbove);
    }
    return findRow(useLedger().categories, awaitedId)?.id;
};

export interface CategoryFieldProps {
    category: CategoryChoice;
    /** The stored record's, which stays on offer even if it is archived. */
    ownCategoryId: string | undefined;
}

/** The categories on offer, and a way to add one, which is then chosen. */
export const CategoryField: React.FC<CategoryFieldProps & { control: Control<TypedPurchase> }> = ({
    control,
    category: { categoryId, strength },
    ownCategoryId,
}) => {
    const ledger = useLedger();
    const navigation = useNavigation();
    const { field, fieldState, formState } = useController({ control, name: "categoryId" });
    const unchosen = field.value === null ? t("expense.archivedCategory") : undefined;
    const offered = categoriesOnOffer(ledger, [categoryIdFor(ledger, ownCategoryId ?? ""), categoryId]);

    const addedId = useAddedCategoryId();
    const choose = useEffectEvent((id: string) => field.onChange(id));
    useEffect(() => {
        if (addedId !== undefined) {
            choose(addedId);
        }
    }, [addedId]);

    return (
        <Revealed when={fieldState.invalid && formState.submitCount}>
            <Choice
                as={Tile}
                within={Tiles}
                label={t("field.category")}
                remark={strength && t(`expense.${strength}`)}
                error={unchosen ?? fieldState.error?.message}
                options={categoryOptions(offered)}
                value={categoryId}
                onChange={field.onChange}
            >
                <AddTile
                    label={t("expense.newCategory")}
                    shortLabel={t("expense.newCategoryShort")}
                    onPress={shielded(() => navigation.navigate("CategorySheet", { newId: newId() }))}
                />
            </Choice>
        </Revealed>
    );
};

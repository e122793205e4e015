import type { ImportPreview } from "@wassertrupp/domain/schemas/transfer";
import { router } from "expo-router";
import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { Refusal } from "@/api/errors";
import type { PickedDocument } from "@/device/types";
import { Button } from "@/ui/Button";
import { Rows } from "@/ui/Card";
import { errorText } from "@/ui/errorText";
import { dotted } from "@/ui/format";
import { useLeaveGuard } from "@/ui/navigation";
import { Row } from "@/ui/Row";
import { Empty, Loaded } from "@/ui/States";
import { Text } from "@/ui/Text";
import { toastError } from "@/ui/toast";
import { countOpen } from "../choices";
import { useImport } from "../hooks/useImport";
import { ColumnList } from "./ColumnList";
import { Preview } from "./Preview";
import { Questions } from "./Questions";
import { Panes, Step } from "./Step";
import { ValueLists } from "./ValueLists";

type Props = { municipalityId: string; document: PickedDocument; onPick(): Promise<void> };

/** Takes one picked file through mapping and preview. */
export function ImportFile({ municipalityId, document, onPick }: Props): ReactNode {
  const { t } = useTranslation();
  const { query, choices, choose, touched, apply } = useImport(municipalityId, document);
  const [previewing, setPreviewing] = useState(false);
  const [applied, setApplied] = useState<ImportPreview["counts"]>();
  useLeaveGuard(touched && !applied);
  const { data: review, error, isFetching } = query;
  const preview = review?.preview;

  if (applied) {
    const onPress = (): void =>
      router.dismissTo({ pathname: "/inventory", params: { municipality: municipalityId } });
    return (
      <Empty
        icon="checkmark-circle-outline"
        title={t("transfer.import.doneTitle")}
        text={t("transfer.import.doneText", applied)}
        action={{ label: t("transfer.import.toList"), onPress }}
      />
    );
  }

  if (error instanceof Refusal && [413, 422].includes(error.status)) {
    const { detail } = error.body;
    const row = error.code === "broken_quotes" && t("transfer.preview.row", { row: detail });
    const example = error.code === "garbled_text" && String(detail);
    return (
      <Step name="file">
        <Empty
          icon="alert-circle-outline"
          title={errorText(t, error)}
          text={dotted(document.name, row, example)}
          action={{ label: t("transfer.import.pickOther"), onPress: onPick }}
        />
      </Step>
    );
  }

  if (previewing && preview) {
    const count = preview.counts.new + preview.counts.changed;
    const footer = (
      <>
        <Button
          variant="plain"
          icon="arrow-back"
          label={t("transfer.import.toMapping")}
          onPress={() => setPreviewing(false)}
        />
        <Button
          label={count > 0 ? t("transfer.import.apply", { count }) : t("transfer.import.nothing")}
          disabled={count === 0}
          busy={isFetching}
          onPress={() => apply(preview).then(() => setApplied(preview.counts))}
          style={styles.next}
        />
      </>
    );
    return (
      <Step name="preview" footer={footer}>
        <Preview preview={preview} choices={choices} choose={choose} />
      </Step>
    );
  }

  const footer = review && (
    <>
      <Text variant="label" color={preview ? "good" : "caution"} role="status" style={styles.state}>
        {preview
          ? t("transfer.import.settled")
          : t("transfer.import.open", { count: countOpen(review.questions) })}
      </Text>
      <Button
        label={t("transfer.import.toPreview")}
        disabled={!preview}
        busy={isFetching}
        onPress={() => setPreviewing(true)}
        style={styles.next}
      />
    </>
  );
  return (
    <Step name="mapping" footer={footer}>
      <Rows>
        <Row
          icon="document-text-outline"
          title={document.name}
          subtitle={dotted(
            review && t("transfer.rows", { count: review.rows }),
            t("transfer.import.pickOther"),
          )}
          onPress={() => onPick().catch(toastError)}
        />
      </Rows>
      <Loaded query={query}>
        {(loaded) => (
          <Panes>
            <>
              <Questions review={loaded} choices={choices} choose={choose} />
              <ValueLists review={loaded} choices={choices} choose={choose} />
            </>
            <ColumnList review={loaded} choices={choices} choose={choose} />
          </Panes>
        )}
      </Loaded>
    </Step>
  );
}

const styles = StyleSheet.create({ next: { minWidth: 280 }, state: { textAlign: "center" } });

import { zodResolver } from "@hookform/resolvers/zod";
import { REPORT_KINDS } from "@wassertrupp/domain/reports";
import { newReportSchema, type NewReport } from "@wassertrupp/domain/schemas/reports";
import type { Source } from "@wassertrupp/domain/schemas/sources";
import { randomUUID } from "expo-crypto";
import { useState, type ReactNode } from "react";
import { useController, useForm, useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useKeptInput } from "@/account/hooks/useKeptInput";
import { currentReplica } from "@/account/session";
import { SourceGate } from "@/sources/components/SourceGate";
import { SourceRow } from "@/sources/components/SourceRow";
import { announceOutcome } from "@/sync/announce";
import { queueReport } from "@/sync/queue/enqueue";
import { Button } from "@/ui/Button";
import { Rows } from "@/ui/Card";
import { Chips } from "@/ui/Chips";
import { FormText } from "@/ui/form";
import { useLeaveGuard } from "@/ui/navigation";
import { Screen } from "@/ui/Screen";
import { Section } from "@/ui/Section";
import { useFormPhotos } from "../hooks/useFormPhotos";
import { OpenReports } from "./OpenReports";
import { PhotoPicker } from "./PhotoPicker";
import { Phrases } from "./Phrases";
import { RecipientNotice } from "./RecipientNotice";

export function ReportDefectScreen(): ReactNode {
  const { t } = useTranslation();
  return (
    <SourceGate title={t("sources.report")}>
      {(source) => <DefectForm source={source} />}
    </SourceGate>
  );
}

function DefectForm({ source }: { source: Source }): ReactNode {
  const { t } = useTranslation();
  const { recipient, openReports } = source;
  const [id] = useState(randomUUID);
  const picker = useFormPhotos(source.id);
  const photos = picker.photos.map(({ bytes }) => bytes);
  const form = useForm({
    resolver: zodResolver(newReportSchema),
    defaultValues: { sourceId: source.id, description: "" },
  });
  const { control, handleSubmit, setValue } = form;
  const {
    field: { value: kind, onChange: setKind },
    fieldState,
  } = useController({ control, name: "kind" });
  const description = useWatch({ control, name: "description" }) ?? "";
  useKeptInput(`report-form ${source.id}`, form);
  const leaveAfter = useLeaveGuard(description !== "" || photos.length > 0);

  async function send(report: NewReport): Promise<void> {
    announceOutcome(
      await queueReport(currentReplica(), source, { ...report, id }, photos),
      recipient?.staffed
        ? t("reports.form.sentTo", { name: recipient.name })
        : t("reports.form.sent"),
    );
  }

  return (
    <Screen
      title={t("sources.report")}
      footer={
        <>
          {recipient?.staffed && <RecipientNotice recipient={recipient} />}
          <Button
            label={t("reports.form.send")}
            onPress={handleSubmit((report) => leaveAfter(send(report)))}
          />
        </>
      }
    >
      <Rows>
        <SourceRow source={source} />
      </Rows>
      {!recipient?.staffed && <RecipientNotice recipient={recipient} />}
      {openReports.length > 0 && (
        <Section title={t("reports.form.known")}>
          <OpenReports reports={openReports} />
        </Section>
      )}
      <Section
        title={t("reports.form.kind")}
        error={fieldState.error && t("reports.form.chooseKind")}
      >
        <Chips
          label={t("reports.form.kind")}
          options={REPORT_KINDS.map((value) => ({ value, label: t(`reports.kinds.${value}`) }))}
          value={kind}
          onChange={setKind}
        />
      </Section>
      <FormText
        control={control}
        name="description"
        label={t("reports.form.description")}
        multiline
      />
      {kind && (
        <Phrases
          kind={kind}
          text={description}
          onChange={(text) => setValue("description", text)}
        />
      )}
      <PhotoPicker {...picker} />
    </Screen>
  );
}

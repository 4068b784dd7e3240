import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";

import { TaskRow } from "@/components/account/TaskRow";
import { Section } from "@/components/layout/Card";
import {
  askToSwapBack,
  backUpNow,
  restoreBackupFile,
  restoreCloudBackup,
  saveBackupFile,
} from "@/hooks/backup/backupActions";
import { useCloudCopy, useLastReplacement } from "@/hooks/backup/useBackupState";
import { useLanguage } from "@/hooks/useLanguage";
import type { SignedIn } from "@/services/backend/accounts";
import { formatMoment } from "@/services/formatDate";

export function CloudBackupSettings({ signedIn }: { signedIn: SignedIn }): ReactNode {
  const { t } = useTranslation();
  const language = useLanguage();
  const { data: copy, isSuccess } = useCloudCopy(signedIn);
  const lastBackup = copy
    ? t("backup.lastBackup", { time: formatMoment(copy.backedUpAt, language) })
    : t("backup.neverBackedUp");
  return (
    <Section label={t("backup.title")}>
      <TaskRow
        title={t("backup.backUp")}
        detail={isSuccess ? lastBackup : undefined}
        busy={{ task: "backUp", title: t("backup.backingUp") }}
        onPress={() => void backUpNow(signedIn)}
      />
      <TaskRow
        title={t("backup.restore")}
        detail={t("backup.restoreDetail")}
        busy={{ task: "restore", title: t("backup.restoring") }}
        onPress={() => void restoreCloudBackup(signedIn)}
      />
    </Section>
  );
}

/** Also the way back from a restore of either kind, which needs no account. */
export function FileBackupSettings(): ReactNode {
  const { t } = useTranslation();
  const language = useLanguage();
  const { data: replacement } = useLastReplacement();
  return (
    <>
      <Section label={t("backup.fileTitle")}>
        <TaskRow
          title={t("backup.saveFile")}
          detail={t("backup.saveFileDetail")}
          busy={{ task: "saveFile", title: t("backup.savingFile") }}
          onPress={() => void saveBackupFile()}
        />
        <TaskRow
          title={t("backup.restoreFile")}
          busy={{ task: "restoreFile", title: t("backup.restoring") }}
          onPress={() => void restoreBackupFile()}
        />
      </Section>
      {replacement && (
        <Section>
          <TaskRow
            title={t(`backup.swap.${replacement.by}.row`)}
            detail={t("backup.swapDetail", { time: formatMoment(replacement.at, language) })}
            busy={{ task: "swap", title: t("backup.restoring") }}
            onPress={() => void askToSwapBack(replacement)}
          />
        </Section>
      )}
    </>
  );
}

import type { ReactElement } from "react"
import { ActivityIndicator } from "react-native"

import { exportMyData } from "@/actions/imports/files"
import { AppText } from "@/components/AppText"
import { Row } from "@/components/Row"
import { useAction } from "@/hooks/useAction"

export function ExportRow(): ReactElement {
  const { run, isBusy, error } = useAction()
  return (
    <Row
      title="Export my data"
      subtitle={
        isBusy
          ? "Downloading. Keep the app open."
          : "Your places, visits and photos in one ZIP"
      }
      accessory={isBusy && <ActivityIndicator aria-label="Downloading" />}
      onPress={() => run(exportMyData)}
    >
      {error ? (
        <AppText role="alert" variant="small" tone="danger">
          {error}
        </AppText>
      ) : null}
    </Row>
  )
}

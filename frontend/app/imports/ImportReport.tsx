import type { ReactElement } from "react"

import { attempt } from "@/actions/attempt"
import { closeReport, type ImportJob } from "@/actions/imports/import-job"
import { SyncLine } from "@/app/home/SyncLine"
import { useStack } from "@/app/navigation/routes"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { SectionHeading } from "@/components/SectionHeading"
import { counted, dotted, formatNumber } from "@/utils/words"

import { placesAndLinks, progressOf, stateOf } from "./job-words"

type ImportReportProps = { job: ImportJob }

export function ImportReport({ job }: ImportReportProps): ReactElement {
  const stack = useStack()
  const { places, visits, links, placesThere, linksThere } = job.report
  const skipped = Object.entries(job.report.skipped)
  return (
    <Screen
      footer={
        <>
          <Button
            label="Done"
            onPress={() => {
              stack.goBack()
              void attempt(closeReport)
            }}
          />
          <Button
            label="Import another file"
            variant="plain"
            onPress={() => attempt(closeReport)}
          />
        </>
      }
    >
      <Block>
        <AppText variant="heading">{stateOf(job)}</AppText>
        {job.done < job.total && (
          <AppText tone="muted">
            It got through {progressOf(job)}. Import the same file to add the
            rest.
          </AppText>
        )}
        {places + visits + links === 0 && (
          <AppText tone="muted">Nothing new was added.</AppText>
        )}
      </Block>
      <SyncLine />
      {places > 0 && (
        <Row
          title={`${counted(places, "place")} saved`}
          subtitle="In private pockets"
          leading={<Icon name="lock-closed-outline" size={24} />}
        />
      )}
      {visits > 0 && (
        <Row
          title={`${counted(visits, "visit")} added`}
          subtitle="With their stars and notes"
          leading={<Icon name="star-outline" size={24} />}
        />
      )}
      {links > 0 && (
        <Row
          title={`${counted(links, "link")} added`}
          subtitle="Waiting in To sort"
          leading={<Icon name="file-tray-outline" size={24} />}
          accessory={<Icon name="chevron-forward" size={18} />}
          onPress={() => stack.navigate("ToSort")}
        />
      )}
      {placesThere + linksThere > 0 && (
        <Row
          title="Already there, or listed twice"
          subtitle={placesAndLinks(placesThere, linksThere)}
          leading={<Icon name="checkmark-done" size={24} />}
        />
      )}
      {skipped[0] && <SectionHeading title="Skipped" />}
      {skipped.map(([reason, { count, names }]) => (
        <Row key={reason} title={`${reason} (${formatNumber(count)})`}>
          {names[0] ? (
            <AppText variant="small" tone="muted" selectable>
              {dotted(...names, count > names.length && "…")}
            </AppText>
          ) : null}
        </Row>
      ))}
    </Screen>
  )
}

import type { Place } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"
import { type ReactElement, useState } from "react"

import { pointOfMapLink } from "@/actions/saves/edit-save"
import { PinMap } from "@/app/shared/PinMap"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { useAction } from "@/hooks/useAction"

type PinFieldProps = {
  place: Place
  /** Where the user has moved it, if they have. */
  pin?: Point
  onChange: (pin: Point) => void
}

/** Three ways to say exactly where a place is: a tap on the map, "I'm here" or a map link. */
export function PinField({
  place,
  pin,
  onChange,
}: PinFieldProps): ReactElement {
  const reading = useAction()
  const [link, setLink] = useState("")
  const pinLink = (): Promise<void> =>
    reading.run(async () => {
      onChange(await pointOfMapLink(link))
      setLink("")
    })

  return (
    <>
      <PinMap
        name={place.name}
        pin={pin ?? (place.approximate ? undefined : place)}
        guess={place}
        onChange={onChange}
      />
      <Field
        label="Or paste a map link"
        value={link}
        onChangeText={setLink}
        onSubmitEditing={pinLink}
        error={reading.error}
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
      />
      {link !== "" && (
        <Button
          label="Use this link"
          variant="tinted"
          isBusy={reading.isBusy}
          onPress={pinLink}
        />
      )}
    </>
  )
}

import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { SPACE, useTheme } from "@/constants/theme"
import { counted } from "@/utils/words"

import { Button } from "./Button"
import { Icon } from "./Icon"
import { Inline } from "./Inline"
import { RATINGS } from "./Stars"
import { Tappable } from "./Tappable"

type RatingInputProps = {
  value: number | null
  onChange: (rating: number | null) => void
}

/** Five stars to tap. Only Clear takes them away, so that a double tap rates too. */
export function RatingInput({
  value,
  onChange,
}: RatingInputProps): ReactElement {
  const theme = useTheme()
  return (
    <Inline style={styles.line}>
      <View role="radiogroup" aria-label="Rating" style={styles.stars}>
        {RATINGS.map((star) => {
          const isLit = star <= (value ?? 0)
          return (
            <Tappable
              key={star}
              role="radio"
              aria-label={counted(star, "star")}
              aria-checked={star === value}
              onPress={() => onChange(star)}
              style={styles.star}
            >
              <Icon
                name={isLit ? "star" : "star-outline"}
                size={36}
                color={isLit ? theme.star : theme.outline}
              />
            </Tappable>
          )
        })}
      </View>
      {value !== null && (
        <Button
          label="Clear"
          name="Clear rating"
          variant="plain"
          onPress={() => onChange(null)}
        />
      )}
    </Inline>
  )
}

const styles = StyleSheet.create({
  line: { justifyContent: "space-between" },
  stars: { flexDirection: "row", marginLeft: -SPACE.xs },
  star: {
    width: 48,
    height: 48,
    alignItems: "center",
    justifyContent: "center",
  },
})

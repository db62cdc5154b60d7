import { type RefObject, useCallback, useEffect, useRef } from "react"
import { Keyboard, type LayoutChangeEvent, type ScrollView } from "react-native"

import { SPACE } from "@/constants/theme"

type NoteInView = {
  scroller: RefObject<ScrollView | null>
  onNoteLayout: (event: LayoutChangeEvent) => void
  showNote: () => void
}

/** Scrolls the note to the top, so that all of it is above the keyboard. */
export function useNoteInView(): NoteInView {
  const scroller = useRef<ScrollView>(null)
  const top = useRef(0)
  const showNote = useCallback(
    () => scroller.current?.scrollTo({ y: top.current - SPACE.sm }),
    []
  )
  // At focus a short form can't scroll yet: the keyboard has not taken its room.
  useEffect(() => {
    const listener = Keyboard.addListener("keyboardDidShow", showNote)
    return () => listener.remove()
  }, [showNote])
  return {
    scroller,
    showNote,
    onNoteLayout: ({ nativeEvent }) => (top.current = nativeEvent.layout.y),
  }
}

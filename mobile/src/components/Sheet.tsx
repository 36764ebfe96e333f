import {
  createContext,
  useContext,
  useImperativeHandle,
  useRef,
  type ReactElement,
  type ReactNode,
  type RefObject,
} from "react";
import { useTranslation } from "react-i18next";
import { Modal, Pressable, ScrollView, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { InputScope } from "../auth/InputRetention";
import { useAdapters } from "../runtime/useRuntime";
import { SCROLLBAR_CLASSES } from "../theme/scrollbar";
import { useLayout } from "../theme/useLayout";
import { AppText } from "./AppText";
import { IconButton } from "./Button";
import { Lockable } from "./layout/Lockable";

interface SheetProps {
  title: string;
  /** The record that the inputs are about, when a screen has this sheet for several records. */
  subjectId?: string;
  onClose(): void;
  /** Fixed below the scrolling content. */
  footer?: ReactNode;
  children: ReactNode;
}

type ActiveSheet = Pick<SheetProps, "onClose">;

/** Defined directly inside a SheetSequence. The system's back button closes the sheet that it refers to. */
const ActiveSheetContext = createContext<RefObject<ActiveSheet | null> | null>(null);

/** One modal for sheets that replace each other, because iOS cannot swap two modals. */
export function SheetSequence({ title, children }: Pick<SheetProps, "title" | "children">): ReactNode {
  const activeSheetRef = useRef<ActiveSheet>(null);
  if (useContext(ActiveSheetContext)) {
    return children;
  }
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      supportedOrientations={["portrait", "landscape"]}
      aria-label={title}
      onRequestClose={() => activeSheetRef.current?.onClose()}
    >
      <Lockable>
        <ActiveSheetContext value={activeSheetRef}>{children}</ActiveSheetContext>
      </Lockable>
    </Modal>
  );
}

function SheetPanel({ title, onClose, footer, children }: SheetProps): ReactElement {
  const { t } = useTranslation();
  const { KeyboardAvoidingView } = useAdapters();
  const insets = useSafeAreaInsets();
  const { hasTwoColumns } = useLayout();
  useImperativeHandle(useContext(ActiveSheetContext), () => ({ onClose }), [onClose]);

  return (
    <ActiveSheetContext value={null}>
      <Pressable aria-hidden tabIndex={-1} onPress={onClose} className="absolute inset-0 bg-backdrop" />
      <KeyboardAvoidingView
        behavior="padding"
        pointerEvents="box-none"
        style={{ flex: 1, justifyContent: hasTwoColumns ? "center" : "flex-end", paddingTop: insets.top + 16 }}
      >
        <View
          onAccessibilityEscape={onClose}
          className={`w-full max-w-xl shrink self-center bg-card ${SCROLLBAR_CLASSES} ${hasTwoColumns ? "rounded-sheet" : "rounded-t-sheet"}`}
          style={{ paddingBottom: insets.bottom }}
        >
          <View className="flex-row items-center gap-2 pl-4 pr-2 pt-3">
            <AppText role="heading" variant="title" className="flex-1">
              {title}
            </AppText>
            <IconButton icon="close" label={t("actions.close")} onPress={onClose} />
          </View>
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerClassName="gap-4 p-4">
            {children}
          </ScrollView>
          {Boolean(footer) && <View className="border-t border-divider p-4">{footer}</View>}
        </View>
      </KeyboardAvoidingView>
    </ActiveSheetContext>
  );
}

/** A bottom sheet on phones, and a centred dialog on wide screens. It is visible while mounted. */
export function Sheet(props: SheetProps): ReactElement {
  return (
    <SheetSequence title={props.title}>
      <InputScope name={[props.title, props.subjectId].join()}>
        <SheetPanel {...props} />
      </InputScope>
    </SheetSequence>
  );
}

/**
 * The real sheet needs native layout to close, and the library's own mock shows closed sheets. This one
 * shows its content only while open, without animation. Press the test id `sheet-backdrop` to tap outside.
 */
const {
  createContext,
  createElement,
  useContext,
  useEffect,
  useImperativeHandle,
  useRef,
  useState,
} = require('react');
const { FlatList, Pressable, ScrollView, TextInput, View } = require('react-native');

const SheetContext = createContext(null);

function useSheet(
  { ref, children, backdropComponent, handleComponent, footerComponent, onChange },
  startsOpen,
  onClosed,
) {
  const [shown, setShown] = useState(startsOpen ? {} : null);
  const isOpen = shown !== null;
  const open = data => setShown({ data });
  const close = () => setShown(null);
  const methods = {
    present: open,
    expand: () => open(),
    snapToIndex: index => (index < 0 ? close() : open()),
    close,
    dismiss: close,
    forceClose: close,
  };
  useImperativeHandle(ref, () => methods);

  const wasOpen = useRef(false);
  useEffect(() => {
    if (wasOpen.current === isOpen) return;
    wasOpen.current = isOpen;
    onChange?.(isOpen ? 0 : -1);
    if (!isOpen) onClosed?.();
  });

  if (!isOpen) return null;
  return createElement(
    SheetContext.Provider,
    { value: methods },
    backdropComponent && createElement(backdropComponent),
    handleComponent && createElement(handleComponent),
    typeof children === 'function' ? createElement(children, shown) : children,
    footerComponent && createElement(footerComponent),
  );
}

function BottomSheet(props) {
  return useSheet(props, props.index !== -1, props.onClose);
}

function BottomSheetModal(props) {
  return useSheet(props, false, props.onDismiss);
}

function BottomSheetBackdrop({ onPress, pressBehavior = 'close' }) {
  const { close } = useContext(SheetContext);
  return createElement(Pressable, {
    testID: 'sheet-backdrop',
    disabled: pressBehavior === 'none',
    onPress() {
      onPress?.();
      if (pressBehavior === 'close') close();
    },
  });
}

module.exports = {
  __esModule: true,
  default: BottomSheet,
  BottomSheetBackdrop,
  BottomSheetFlatList: FlatList,
  BottomSheetFooter: View,
  BottomSheetModal,
  BottomSheetModalProvider: ({ children }) => children,
  BottomSheetScrollView: ScrollView,
  BottomSheetTextInput: TextInput,
  BottomSheetView: View,
  useBottomSheet: () => useContext(SheetContext),
};

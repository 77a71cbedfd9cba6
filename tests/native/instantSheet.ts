const { default: LibraryMock, BottomSheetView } = require('@gorhom/bottom-sheet/mock');

/** The library's own mock never reports that it has closed. */
export default class InstantSheet extends LibraryMock {
  forceClose() {
    this.props.onClose();
  }
}

export { BottomSheetView };

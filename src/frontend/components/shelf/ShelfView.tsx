import { PAID_TOOLS } from "@scanner/core";
import { Button, EmptyState, LoadingState, Screen } from "@/components/ui";
import { clearShelf, scanShelf } from "@/services/shelf";
import { useShelf } from "@/stores/shelf";
import { OutlinedPhoto } from "./OutlinedPhoto";
import { PullList } from "./PullList";
import { ShelfProblem } from "./ShelfProblem";

const PROGRESS = {
  preparing: "Preparing the photo…",
  reading: "Reading the spines. This takes a few seconds.",
};

export function ShelfView() {
  const { photo, step, result, problem } = useShelf();

  return (
    <Screen
      testID="shelf"
      title={PAID_TOOLS.shelf.name}
      icon="library"
      summary={problem && <ShelfProblem problem={problem} />}
      actions={step ? <CancelButton /> : <PhotoButtons />}
    >
      {photo && step !== "preparing" && <OutlinedPhoto photo={photo} result={result} />}
      {step ? <LoadingState label={PROGRESS[step]} /> : result && <PullList result={result} />}
      {!photo && !result && !step && (
        <EmptyState
          icon="camera-outline"
          title="Photograph one shelf"
          message="Fill the frame with spines, straight on and in good light. We list the titles we pay cash for, and don't keep the photo."
        />
      )}
    </Screen>
  );
}

function CancelButton() {
  return (
    <Button main testID="shelf-cancel" variant="secondary" label="Cancel" onPress={clearShelf} />
  );
}

function PhotoButtons() {
  return (
    <>
      <Button
        main
        testID="shelf-choose"
        variant="secondary"
        label="Choose a photo"
        icon="images-outline"
        iconOnly
        onPress={() => scanShelf("library")}
      />
      <Button testID="shelf-take" label="Take photo" onPress={() => scanShelf("camera")} />
    </>
  );
}

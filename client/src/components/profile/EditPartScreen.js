import { useCleaner } from "../../hooks/useCleaner";
import { Card, EditScreen } from "../shared";
import { PARTS } from "./parts";
import { usePartForm } from "./parts/usePartForm";

/** Edits the one part of the account that the route names. */
export default function EditPartScreen({ navigation, route }) {
  const part = PARTS[route.params.part];
  const cleaner = useCleaner();
  const form = usePartForm(part, { onUnchanged: navigation.goBack });
  return (
    <EditScreen form={form} name={part.title}>
      <Card>
        <part.Fields form={form} cleaner={cleaner} />
      </Card>
    </EditScreen>
  );
}

import Button from "@/components/Button";
import Type from "@/components/Type";

import { useCreateVideo } from "./useCreateVideo";

export default function CreateVideoButton() {
  const { hint, ...action } = useCreateVideo();

  return (
    <>
      <Button variant={hint ? "secondary" : "primary"} {...action} />
      {hint ? (
        <Type variant="hint" centered>
          {hint}
        </Type>
      ) : null}
    </>
  );
}

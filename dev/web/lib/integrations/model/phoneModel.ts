import { previewChoice } from "@/dev/preview/choices";
import { stageScenario } from "@/dev/preview/stage";
import { MODEL_PATIENCE_MS } from "@/lib/data/brief/askModel";
import type { LanguageModel } from "@/lib/integrations/model/LanguageModel";

const behaviour = previewChoice("Language model", {
  none: "None, or the file’s modelText",
  faithful: "Keeps to the facts",
  invents: "Invents a number",
  advises: "Adds advice",
  slow: "Answers too late",
  throws: "Fails",
});

const scripted = async () => (await stageScenario)?.modelText;

const reword = (request: string) =>
  request.replace("You fell asleep at", "You went to sleep at").replaceAll("\n", " ");

export const phoneModel: LanguageModel = {
  isAvailable: async () => behaviour.get() !== "none" || (await scripted()) !== undefined,
  async answer({ request }) {
    switch (behaviour.get()) {
      case "none":
        return (await scripted())!;
      case "faithful":
        return reword(request);
      case "invents":
        return `Your HRV was 777 ms. ${reword(request)}`;
      case "advises":
        return `${reword(request)} There is no need to see a doctor.`;
      case "slow":
        await new Promise((resolve) => setTimeout(resolve, 2 * MODEL_PATIENCE_MS));
        return reword(request);
      case "throws":
        throw new Error("The model refused the request.");
    }
  },
};

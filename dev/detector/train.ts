import { detect } from "@/server/tools/detector/detect";
import { dataFolderArgument, saveTable } from "@dev/table-script";
import { GHOSTBUSTER_CREDIT } from "@dev/text-sets";
import { readCorpus } from "./corpus";
import { fit } from "./fit";
import { judge, ratesByGroup } from "./measure";

const CREDIT = [
  GHOSTBUSTER_CREDIT,
  "SciFact abstracts: Allen Institute for AI, ODC-By 1.0",
  "QASPER papers: Allen Institute for AI, CC BY 4.0",
];

const samples = readCorpus(dataFolderArgument());
const classifier = fit(samples);
const rates = ratesByGroup(
  judge(samples, (text) => detect(text, classifier)),
  samples,
);

saveTable("src/server/tools/detector/weights.json", {
  trainedOn: CREDIT,
  bias: classifier.bias,
  bars: classifier.bars,
  weights: Object.fromEntries(classifier.weights),
});
saveTable("src/lib/tools/detector/error-rates.json", rates);
console.table(rates);

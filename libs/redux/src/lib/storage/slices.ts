export { commitInSteps as commitInSlices } from "./longWrites";

import { Stepper } from "../Stepper";

export function PartyStepper({ value, ...range }) {
    return <Stepper noun="plus-ones" value={value} text={`+${value}`} {...range} />;
}

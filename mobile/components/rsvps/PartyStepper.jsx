import { Stepper } from "../Stepper";

/** One that `isMine` may stand with no label, where "+0" would mean nothing. */
export function PartyStepper({ isMine, ...stepper }) {
    const text = isMine && stepper.value === 0 ? "Just me" : `+${stepper.value}`;
    return <Stepper noun="plus-ones" text={text} {...stepper} />;
}

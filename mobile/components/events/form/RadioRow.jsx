import { Icon } from "../../Icon";
import { Row } from "../../Row";

export function RadioRow({ title, isChosen, ...props }) {
    return (
        <Row title={title} label={title} role="radio" aria-checked={isChosen} {...props}>
            {isChosen && <Icon name="checkmark" tone="accent" />}
        </Row>
    );
}

import { useState } from "react";
import { useController } from "react-hook-form";
import { View } from "react-native";
import { MOST_PLUS_ONES } from "../../../contract/parties";
import { QUESTION_LIMITS } from "../../../contract/questions";
import { counted } from "../../../contract/words";
import { Button, TextButton } from "../Button";
import { Segments } from "../Choices";
import { Field } from "../Field";
import { OptionRow } from "../OptionRow";
import { Row } from "../Row";
import { Stepper } from "../Stepper";
import { Text } from "../Text";
import { questionProblems } from "./formValues";

const KINDS = [
    { value: "text", label: "Text" },
    { value: "choice", label: "One choice" },
];

function summarize(plusOnes, questions) {
    const asked = questions.filter(({ label }) => label.trim()).length;
    const parts = [plusOnes > 0 && `${plusOnes} each`, asked > 0 && counted(asked, "question")];
    return parts.filter(Boolean).join(", ") || "None";
}

/** The event form's row for how many people an answer may bring, and what it is asked. */
export function PartyOptionsRow({ control }) {
    const plusOnes = useController({ control, name: "max_plus_ones" }).field;
    const { field: questions, fieldState } = useController({ control, name: "questions" });
    return (
        <OptionRow
            icon="people-outline"
            title="Plus-ones, questions"
            value={summarize(plusOnes.value, questions.value)}
            error={fieldState.error?.message}
        >
            {(close) => (
                <>
                    <Row title="Plus-ones" note="How many others each person may bring">
                        <Stepper
                            noun="plus-ones"
                            value={plusOnes.value}
                            max={MOST_PLUS_ONES}
                            onChange={plusOnes.onChange}
                        />
                    </Row>
                    <QuestionsEditor
                        questions={questions.value}
                        onChange={questions.onChange}
                        onDone={close}
                    />
                </>
            )}
        </OptionRow>
    );
}

function QuestionsEditor({ questions, onChange, onDone }) {
    const [isChecked, setChecked] = useState(false);
    const problems = questions.map(questionProblems);
    const isSound = problems.every((each) => Object.keys(each).length === 0);
    const replace = (index, ...by) =>
        onChange([...questions.slice(0, index), ...by, ...questions.slice(index + 1)]);
    return (
        <>
            {questions.map((question, index) => (
                <QuestionFields
                    key={index}
                    number={index + 1}
                    question={question}
                    problems={isChecked ? problems[index] : {}}
                    onChange={(edits) => replace(index, { ...question, ...edits })}
                    onRemove={() => replace(index)}
                />
            ))}
            {questions.length < QUESTION_LIMITS.questions && (
                <Button
                    label="Add a question"
                    icon="add"
                    kind="outline"
                    onPress={() => onChange([...questions, { label: "", choices: null }])}
                />
            )}
            <Text variant="small" tone="muted">
                Questions come after the answer, so they never cost a place. Only organizers see the replies.
            </Text>
            <Button label="Done" size="large" onPress={isSound ? onDone : () => setChecked(true)} />
        </>
    );
}

function QuestionFields({ number, question: { id, label, choices }, problems, onChange, onRemove }) {
    return (
        <View className="gap-2.5 border-t border-line pt-3">
            <Field
                label={`Question ${number}`}
                placeholder="Dietary needs"
                value={label}
                error={problems.label}
                hint={
                    id &&
                    "If you reword it, replies so far stay with the old words. If you remove it, they go too."
                }
                onChangeText={(text) => onChange({ label: text })}
            />
            <Segments
                label={`Reply to question ${number}`}
                options={KINDS}
                value={choices === null ? "text" : "choice"}
                onChange={(kind) => onChange({ choices: kind === "text" ? null : (choices ?? "") })}
            />
            {choices !== null && (
                <Field
                    label="Choices, one on each line"
                    aria-label={`Choices for question ${number}`}
                    value={choices}
                    error={problems.options}
                    onChangeText={(text) => onChange({ choices: text })}
                    multiline
                />
            )}
            <TextButton
                label={`Remove question ${number}`}
                tone="danger"
                className="self-end"
                onPress={onRemove}
            />
        </View>
    );
}

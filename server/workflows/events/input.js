import { answerTimesAfterMove, daysBefore } from "../../../contract/seriesDates.js";
import { storedQuestions } from "../../subjects/rsvps/questions.js";

/** The columns for the details that were sent. An edit has the stored event, and any dates after it. */
export function asColumns({ questions, ...details }, { repeat, previous, later = [] }) {
    const { starts_at, tz } = { ...previous, ...details };
    return {
        ...(previous?.series_id &&
            starts_at !== previous.starts_at &&
            answerTimesAfterMove(previous, { starts_at, tz })),
        ...details,
        ...(questions && { questions: storedQuestions(questions, previous ? [previous, ...later] : []) }),
        ...(repeat?.opens_days_before && {
            rsvp_opens_at: daysBefore(starts_at, tz, repeat.opens_days_before),
        }),
    };
}

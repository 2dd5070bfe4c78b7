import { LIMITS } from "../../../contract/limits";
import { FormField } from "../Form";

/* The fields that several account forms share, each with its keypad and its hint to autofill. */

export const NameField = (props) => (
    <FormField name="display_name" label="Your name" autoComplete="name" autoCapitalize="words" {...props} />
);

export const EmailField = (props) => (
    <FormField
        name="email"
        label="Email"
        inputMode="email"
        autoComplete="email"
        autoCapitalize="none"
        autoCorrect={false}
        {...props}
    />
);

export const PhoneField = (props) => (
    <FormField name="phone" label="Phone (optional)" inputMode="tel" autoComplete="tel" {...props} />
);

export const PasswordField = ({ isNew, ...props }) => (
    <FormField
        name="password"
        label="Password"
        hint={isNew ? `${LIMITS.passwordMin} characters or more.` : undefined}
        isSecret
        autoCapitalize="none"
        autoCorrect={false}
        autoComplete={isNew ? "new-password" : "current-password"}
        {...props}
    />
);

export const CodeField = (props) => (
    <FormField name="code" label="Code" inputMode="numeric" autoComplete="one-time-code" {...props} />
);

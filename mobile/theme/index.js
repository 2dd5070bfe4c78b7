/** The colours. Each is a Tailwind colour (`bg-card`, `border-line`) that follows the system's theme. */
const COLORS = {
    light: {
        page: "#ffffff",
        card: "#f8fafc",
        line: "#e2e8f0",
        ink: "#0f172a",
        muted: "#5b6b82",
        fill: "#2563eb",
        accent: "#2563eb",
        going: "#15803d",
        waiting: "#c2410c",
        danger: "#dc2626",
        white: "#ffffff",
    },
    dark: {
        page: "#0a0a0a",
        card: "#111111",
        line: "#1e293b",
        ink: "#ffffff",
        muted: "#94a3b8",
        fill: "#2563eb",
        accent: "#60a5fa",
        going: "#22c55e",
        waiting: "#fb923c",
        danger: "#f87171",
        white: "#ffffff",
    },
};

/** Small text on its own colour's tint needs a deeper shade in the light theme to keep a contrast of 4.5. */
const ON_TINT = {
    light: { accent: "#1d4ed8", going: "#166534", waiting: "#9a3412", danger: "#b91c1c", muted: "#475569" },
    dark: COLORS.dark,
};

/** Fills that carry white text in both themes. */
const SOLID = { going: "#15803d", waiting: "#c2410c", danger: "#dc2626", muted: "#475569" };

const AVATAR_FILLS = ["#2563eb", "#7e22ce", "#047857", "#b45309", "#be185d", "#0e7490"];

module.exports = { COLORS, ON_TINT, SOLID, AVATAR_FILLS };

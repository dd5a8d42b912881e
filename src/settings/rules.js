export const DEFAULT_SETTINGS = {
    fontSize: 14,
    tabWidth: 2,
    wrap: true,
    lens: true,
    spelling: false,
    lineBreaks: false,
    proportionalFont: false,
    theme: 'system',
    sortBy: 'name',
    autosaveSeconds: 5
}

/** A setting is one of its `choices`, or a whole number from `min` to `max`. */
export const SETTING_RULES = {
    fontSize: { min: 12, max: 24 },
    tabWidth: { choices: [2, 4] },
    wrap: { choices: [true, false] },
    lens: { choices: [true, false] },
    spelling: { choices: [true, false] },
    lineBreaks: { choices: [true, false] },
    proportionalFont: { choices: [true, false] },
    theme: { choices: ['light', 'dark', 'system'] },
    sortBy: { choices: ['name', 'date'] },
    autosaveSeconds: { min: 1, max: 300 }
}

export function isValidSetting([name, value]) {
    const { choices, min, max } = SETTING_RULES[name] ?? {}
    return choices
        ? choices.includes(value)
        : Number.isInteger(value) && value >= min && value <= max
}

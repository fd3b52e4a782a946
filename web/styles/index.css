@layer theme, base, components, utilities;

@import 'tailwindcss' source('..');

/* Only the parts in use. The rarer components bring theirs when they load. */
@import '@heroui/styles/base' layer(base);
@import '@heroui/styles/components/button.css' layer(components.heroui);
@import '@heroui/styles/components/checkbox.css' layer(components.heroui);
@import '@heroui/styles/components/input-group.css' layer(components.heroui);
@import '@heroui/styles/components/tooltip.css' layer(components.heroui);
@import '@heroui/styles/themes/shared/theme.css';
@import '@heroui/styles/utilities';

@import './colors.css';
@import './tokens.css';
@import './elements.css' layer(base);
@import './controls.css' layer(components);

@custom-variant dark (&:where(.dark, .dark *));

@layer theme, base, components, utilities;

@import 'tailwindcss' source('..');
@import '@fontsource-variable/onest';

/* HeroUI's whole sheet is more than twice the size of the parts in use. */
@import '@heroui/styles/base' layer(base);
@import '@heroui/styles/components/button.css' layer(components);
@import '@heroui/styles/components/calendar.css' layer(components);
@import '@heroui/styles/components/checkbox.css' layer(components);
@import '@heroui/styles/components/date-input-group.css' layer(components);
@import '@heroui/styles/components/date-picker.css' layer(components);
@import '@heroui/styles/components/drawer.css' layer(components);
@import '@heroui/styles/components/input-group.css' layer(components);
@import '@heroui/styles/components/menu-item.css' layer(components);
@import '@heroui/styles/components/modal.css' layer(components);
@import '@heroui/styles/components/popover.css' layer(components);
@import '@heroui/styles/components/radio.css' layer(components);
@import '@heroui/styles/components/switch.css' layer(components);
@import '@heroui/styles/components/tooltip.css' layer(components);
@import '@heroui/styles/themes/shared/theme.css';
@import '@heroui/styles/utilities';

@import './colors.css';
@import './tokens.css';
@import './elements.css' layer(base);
@import './controls.css' layer(components);

@custom-variant dark (&:where(.dark, .dark *));

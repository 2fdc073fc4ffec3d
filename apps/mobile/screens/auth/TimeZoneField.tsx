import { compareText, distinct, findListedZone, isTimeZone, listedZones } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { type FieldValues, useWatch } from "react-hook-form";
import { SelectField } from "@/components/form";
import type { FieldProps } from "@/components/form/FieldFrame";
import type { Option } from "@/components/Picker";
import { deviceTimeZone } from "@/device/locale";

const optionFor = (value: string, zone = findListedZone(value)): Option => {
	if (!zone) return { value, label: value };
	const [city, ...otherCities] = zone.mainCities;
	return {
		value,
		label: `${zone.countryName} (${city})`,
		detail: [zone.alternativeName, ...otherCities, zone.name].join(" · "),
	};
};

/** The zones in use come first and keep their names, so that saving the form does not change the one that it opened with. */
const zoneOptions = (inUse: string[]): Option[] => {
	const listed = listedZones().map((zone) => optionFor(zone.name, zone));
	const options = [...inUse.map((name) => optionFor(name)), ...listed.sort((a, b) => compareText(a.label, b.label))];
	return distinct(options.map(({ label }) => options.find((first) => first.label === label)));
};

export const TimeZoneField = <Typed extends FieldValues>(props: FieldProps<Typed>): ReactElement => {
	const zone: string = useWatch({ control: props.form.control, name: props.name });
	const [options] = useState(() => zoneOptions([zone, deviceTimeZone()]));
	const hint = isTimeZone(zone)
		? "Decides when a new day starts"
		: "This device does not know this time zone, and uses its own. Choose one from the list.";
	return <SelectField {...props} options={options} hint={hint} />;
};

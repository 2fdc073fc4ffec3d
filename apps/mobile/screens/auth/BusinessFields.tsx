import { field, type EnteredFields, formatPosition, oneOf, WEEKDAYS } from "@digbook/core";
import type { ReactElement } from "react";
import { z } from "zod";
import { type EntryForm, MoreFields, NumberField, PositionField, TextField, toText, typed } from "@/components/form";
import { deviceCurrency, deviceTimeZone } from "@/device/locale";
import { TimeZoneField } from "./TimeZoneField";

export const businessSchema = z
	.object({
		name: field.name,
		currency: field.currency,
		position: typed.position(),
		baseRadiusM: typed.number("whole", field.radiusM),
		hoursPerDay: typed.number("hours", field.hours),
		timeZone: field.storedTimeZone,
		weeklyOff: typed.optional().pipe(oneOf(WEEKDAYS).nullable()),
		yearStartMonth: typed.number("whole", field.monthOfYear),
		address: field.note,
		phone: field.label,
		taxNo: field.label,
		howToPay: field.note,
	})
	.transform(({ position, ...fields }): EnteredFields<"business"> => ({
		...fields,
		baseLat: position.lat,
		baseLng: position.lng,
	}));

export type BusinessText = z.input<typeof businessSchema>;

export const businessText = (business?: EnteredFields<"business">): BusinessText => ({
	name: business?.name ?? "",
	currency: business?.currency ?? deviceCurrency(),
	position: business ? formatPosition({ lat: business.baseLat, lng: business.baseLng }) : "",
	baseRadiusM: toText(business?.baseRadiusM ?? 200, "whole"),
	hoursPerDay: toText(business?.hoursPerDay ?? 8_00, "hours"),
	timeZone: business?.timeZone ?? deviceTimeZone(),
	weeklyOff: business?.weeklyOff ?? "",
	yearStartMonth: String(business?.yearStartMonth ?? 1),
	address: business?.address ?? "",
	phone: business?.phone ?? "",
	taxNo: business?.taxNo ?? "",
	howToPay: business?.howToPay ?? "",
});

interface BusinessFieldsProps {
	form: EntryForm<BusinessText, EnteredFields<"business">>;
	showAll?: boolean;
}

export const BusinessFields = ({ form, showAll = false }: BusinessFieldsProps): ReactElement => (
	<>
		<TextField form={form} name="name" label="Business name" autoCapitalize="words" />
		<TextField
			form={form}
			name="currency"
			label="Currency"
			hint="A three-letter code, such as INR, USD or KES"
			autoCapitalize="characters"
			autoCorrect={false}
		/>
		<PositionField form={form} name="position" label="Base position" />
		<NumberField
			form={form}
			name="baseRadiusM"
			label="Base radius"
			measure="whole"
			unit="m"
			hint="A check-in this close to your yard counts as verified"
		/>
		<MoreFields label="Hours a day and time zone" open={showAll}>
			<NumberField
				form={form}
				name="hoursPerDay"
				label="Hours a day"
				measure="hours"
				hint="The hours of a full working day. Used to calculate utilization"
			/>
			<TimeZoneField form={form} name="timeZone" label="Time zone" />
		</MoreFields>
	</>
);

import { z } from 'zod';
import { numberText } from '@/physics/numberInput';
import type { Site } from '@/types/entities';
import type { Units } from '@/types/quantity';
import { customerRules } from './customer';
import { readOptional, text } from './fields';

type SiteFields = Pick<Site, 'label' | 'address' | 'altitudeM' | 'refrigerantCode' | 'equipment'>;
type SiteTexts = Omit<SiteFields, 'altitudeM'> & { altitudeM: string };

const siteLabel = text.min(1, 'Enter a label for the site.');

/** The short form for a new site. With a null `customerId`, it also takes a new customer's name and e-mail. */
export const quickSiteRules = z
  .object({ customerId: z.string().nullable(), name: text, email: text, label: siteLabel })
  .superRefine((form, context) => {
    if (form.customerId !== null) return;
    const issues = customerRules.pick({ name: true, email: true }).safeParse(form).error?.issues ?? [];
    for (const { path, message } of issues) context.addIssue({ code: 'custom', path, message });
  });

export function siteTexts(site: Site | null, units: Units): SiteTexts {
  return {
    label: site?.label ?? '',
    address: site?.address ?? '',
    altitudeM: numberText('altitude', site?.altitudeM, units),
    refrigerantCode: site?.refrigerantCode ?? null,
    equipment: site?.equipment ?? { make: '', model: '', serial: '' },
  };
}

export function siteRules(site: Site | null, units: Units): z.ZodType<SiteFields, SiteTexts> {
  return z.object({
    label: siteLabel,
    address: text,
    altitudeM: z.string().transform((typed, context) => {
      const { value, error } = readOptional(typed, { quantity: 'altitude' }, units, site?.altitudeM ?? null);
      if (error) context.addIssue({ code: 'custom', message: error });
      return value;
    }),
    refrigerantCode: z.string().nullable(),
    equipment: z.object({ make: text, model: text, serial: text }),
  });
}

import { Points, type Point } from "@/lib/ui/account/Points";
import { Txt } from "@/lib/ui/primitives/Txt";
import { Section } from "./Section";

const WHERE: Point[] = [
  {
    icon: "phone-portrait-outline",
    title: "On this phone",
    text: "Everything, in a database encrypted with SQLCipher. Its key stays in this phone’s secure storage, and the database is left out of backups.",
  },
  {
    icon: "cloud-outline",
    title: "In your account",
    text: "Your profile, weigh-ins, resting days, nights left out, workouts and health readings, with their time zones and devices, so that each of your phones has them. Google’s Firebase holds this copy, encrypted in transit and at rest. It is not end-to-end encrypted: Google and whoever runs Evenkeel’s server could read it.",
  },
  {
    icon: "person-circle-outline",
    title: "For signing in",
    text: "Firebase keeps the id that Apple or Google gives it, any name, email address or picture that comes with it, and when and from which network address you signed in.",
  },
  {
    icon: "eye-off-outline",
    title: "Never uploaded",
    text: "Briefs and scans are made on this phone. A guest’s weigh-in is not stored at all. The morning reminder is set on this phone, uses no push service and shows no health data.",
  },
];

const CHOICES: Point[] = [
  {
    icon: "toggle-outline",
    title: "Choose what is read",
    text: "Evenkeel reads only the categories that are on in Permissions, and writes nothing to your health store.",
  },
  {
    icon: "share-outline",
    title: "Take it with you",
    text: "An export or a copied summary is not encrypted, so mind where you send it.",
  },
  {
    icon: "trash-outline",
    title: "Delete it",
    text: "Delete everything removes your account, its server copy and its data on this phone. Signing out only ends the reminder.",
  },
];

export const PrivacyPolicy = () => (
  <>
    <Txt color="secondary">
      Your data is never sold or used for ads, and Evenkeel has no analytics.
    </Txt>
    <Section title="What is stored where">
      <Points points={WHERE} />
    </Section>
    <Section title="Your choices">
      <Points points={CHOICES} />
    </Section>
  </>
);

// A module of its own, since the bundler keeps one `import()` for each module, and that of the
// control itself stands outside a task's form and would bring the form's code a second time.
export { default } from "@/components/fields/relation/relation-input";

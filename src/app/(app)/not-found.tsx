export { PageNotFound as default } from "@/core/components/system/page-not-found";

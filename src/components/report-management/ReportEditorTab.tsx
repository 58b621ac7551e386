export default function ReportEditorTab() {
  return null
}

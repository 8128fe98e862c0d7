appId: org.alpinetours.app
name: A ski tour gets the winter map, also if the app is killed during the download
---
- runFlow: steps/download-area.yaml
- tapOn: { id: tab-Tours }
- tapOn: { id: tour-search }
- inputText: Im Arnikakar
- tapOn: { id: tour-row }
- scrollUntilVisible: { element: { id: tour-download } }
- assertVisible: "No. The winter map .*"
- tapOn: { id: tour-download }
- runFlow:
    when: { visible: "Download over mobile data\\?" }
    commands:
      - tapOn: { id: confirm-yes }
- stopApp
- launchApp
- tapOn: { id: tab-Tours }
- tapOn: { id: tour-search }
- inputText: Im Arnikakar
- tapOn: { id: tour-row }
- scrollUntilVisible: { element: { id: tour-offline } }
- extendedWaitUntil: { visible: "Yes. .* winter map.", timeout: 120000 }
